/** What only a programmer should ever read. */
const RAW_TEXT =
  /\b(undefined|null|NaN|Infinity)\b|\[object |\[big\.js\]|%\{|\w+Error\b|Cannot (read|destructure|convert)|is not (a function|iterable|defined)|Invalid (Date|time|input|option)|Too (big|small): expected/;

/** Resolves once the page has not changed for a few frames, or has gone on changing for long. */
const comeToRest = (page) =>
  page.evaluate(async () => {
    const QUIET_FRAMES = 4;
    const MOST_FRAMES = 120;
    let quiet = 0;
    const watcher = new MutationObserver(() => (quiet = 0));
    watcher.observe(document, { subtree: true, childList: true, attributes: true, characterData: true });
    for (let frame = 0; quiet < QUIET_FRAMES && frame < MOST_FRAMES; frame += 1) {
      await new Promise(requestAnimationFrame);
      quiet += 1;
    }
    watcher.disconnect();
  });

/** Runs in the page, which keeps the elements as `reachable`. */
function survey() {
  const CONTROLS = [
    'button, a[href], input, textarea, select, iframe[title^=Preview]',
    '[role=button], [role=link], [role=radio], [role=checkbox], [role=switch]',
    '[data-testid=outside], [data-testid=calendar-view]',
  ].join();
  const isShown = (element) =>
    element.checkVisibility({ visibilityProperty: true }) && !element.closest('[inert]');
  const front = [...document.querySelectorAll('[aria-modal]')].at(-1) ?? document.body;
  globalThis.reachable = [...front.querySelectorAll(CONTROLS)].filter(
    (element) => isShown(element) && !element.matches(':disabled, [aria-disabled=true], [readonly]'),
  );
  const controls = globalThis.reachable.map((element) => ({
    label: element.ariaLabel ?? element.dataset.testid ?? (element.title || element.textContent),
    testId: element.dataset.testid,
    list: element.closest('[data-testid=calendar-view], [data-testid=invoice-list]')?.dataset.testid,
    takesText: element.matches('textarea, input:not([type=checkbox], [type=file])'),
    keypad: element.inputMode || element.type,
    choices: element.options?.length,
  }));
  const papers = [...document.querySelectorAll('iframe')].map((frame) => frame.contentDocument.body);
  const headings = [...document.querySelectorAll('[role=heading]')];
  return {
    screen: location.pathname,
    sheet: front.ariaLabel,
    controls,
    // Also on a screen that another covers.
    crashed: headings.some(({ textContent }) => textContent === 'Something went wrong'),
    texts: [
      ...[document.body, ...papers].flatMap((body) => body?.innerText.split('\n') ?? []),
      ...globalThis.reachable.flatMap(({ ariaLabel, value }) => [ariaLabel ?? '', value ?? '']),
    ],
  };
}

/** The sheet or screen in front, the controls that it has, and whatever a user should never see. */
export async function lookAround(page) {
  await comeToRest(page);
  const { crashed, texts, ...view } = await page.evaluate(survey);
  const faults = [
    ...(crashed ? ['The error screen'] : []),
    ...texts.filter((text) => RAW_TEXT.test(text)).map((text) => `Raw text: ${text}`),
  ];
  return { ...view, faults };
}
