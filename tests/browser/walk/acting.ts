const WORDS = ['Lena Voss', 'Kühn & Söhne <Bau>', '山田 太郎', 'Sauna', 'an', ' 12 ', 'USD'];
const ODD_WORDS = ['', ' ', '"', '{year}-', '$& \\', 'Long '.repeat(45)];
const AMOUNTS = ['1', '7', '19', '60', '89,50', '0.8', '120'];
const ODD_AMOUNTS = ['', '0', '-5', '1,234', '1.234,50', '10%', 'abc', '9999999999999'];
const TEXTS = {
  decimal: [AMOUNTS, ODD_AMOUNTS],
  numeric: [['1', '3', '14', '250'], ODD_AMOUNTS],
  tel: [['0555 338 5246', '+49 555 1200'], ODD_WORDS],
  email: [['lena@example.org'], ODD_WORDS],
};

/** Runs in the page. Scrolls to a control, and gives a point of it once it stands still in view. */
async function reach({ index, across, down }) {
  const MOST_FRAMES = 300;
  const element = globalThis.reachable[index];
  let before;
  for (let frame = 0; frame < MOST_FRAMES; frame += 1) {
    // What an earlier tap set going may have taken it away or covered it since.
    if (!element.checkVisibility() || element.closest('[inert]')) return { gone: true };
    element.scrollIntoView({ block: 'nearest', inline: 'nearest' });
    const box = element.getBoundingClientRect();
    const [left, right] = [Math.max(box.left, 0), Math.min(box.right, innerWidth)];
    const [top, bottom] = [Math.max(box.top, 0), Math.min(box.bottom, innerHeight)];
    const point = { x: left + (right - left) * across, y: top + (bottom - top) * down };
    if (left < right && top < bottom && point.x === before?.x && point.y === before?.y) return point;
    before = point;
    await new Promise(requestAnimationFrame);
  }
  throw new Error(`No finger can reach ${element.outerHTML.slice(0, 200)}`);
}

/** Taps a control, and types or chooses in it if it takes that. Says what it did. */
export async function act(page, dice, { label, takesText, keypad, choices }, index) {
  const spot = { index, across: dice.between(20, 80) / 100, down: dice.between(20, 80) / 100 };
  const { x, y, gone } = await page.evaluate(reach, spot);
  if (gone) return `missed “${label}”`;
  if (choices) {
    const choice = dice.between(0, choices - 1);
    const select = await page.evaluateHandle((at) => globalThis.reachable[at], index);
    await select.selectOption({ index: choice });
    return `chose entry ${choice + 1} of “${label}”`;
  }
  await page.touchscreen.tap(x, y);
  if (!takesText) return `tapped “${label}”`;
  const [usual, odd] = TEXTS[keypad] ?? [WORDS, ODD_WORDS];
  const text = dice.oneOf(dice.chance(0.2) ? odd : usual);
  await page.keyboard.press('ControlOrMeta+A');
  await (text ? page.keyboard.insertText(text) : page.keyboard.press('Delete'));
  return `typed ${JSON.stringify(text.slice(0, 30))} in “${label}”`;
}
