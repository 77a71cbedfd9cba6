const WAYS_OUT = /^(Back|Close|outside|Calendar|Invoices|Statistics|Settings)$/;
const SAVES = /^Save\b/;
/** They would leave the walk an empty house, or nearly so. */
const WIPES = /^(Erase everything|Replace data)$/;
/** After this many steps in one place, a way out draws as much as a control that was never tried. */
const PATIENCE = 6;

const gist = (text) => text.split(/[,:·]/)[0].replace(/[\d.]+/g, '#');

/** The bars, days and cards of a list count as one thing to try, however many there are. */
const kindOf = ({ label, testId, list }) =>
  testId?.replace(/\d.*/, '') ?? (list ? `in ${list}` : gist(label));

function drawn(dice, options) {
  const whole = options.reduce((sum, { weight }) => sum + weight, 0);
  let left = (dice.between(0, 999_999) / 1_000_000) * whole;
  return options.find(({ weight }) => (left -= weight) < 0);
}

/**
 * Picks the number of the next control. It favours what it has tried least and what leads to untried
 * controls, soon saves what it has typed, and grows restless in one place.
 */
export function createChooser(dice) {
  /** For each place, its kinds of control: how often each was tried, and where it last led. */
  const known = {};
  const typedIn = new Set();
  let last;
  /** The steps taken on the screen and in the sheet over it, since each opened. */
  let stepsIn = {};

  function untriedShare(place) {
    const controls = Object.values(known[place]);
    return controls.filter(({ tries }) => tries === 0).length / controls.length;
  }

  function weightOf(place, kind) {
    const { tries, leadsTo = place } = known[place][kind];
    const promise = leadsTo === place ? 0 : untriedShare(leadsTo) / Math.sqrt(tries);
    const curiosity = 0.02 + 1 / (1 + tries) ** 3 + promise;
    if (WIPES.test(kind)) return curiosity / 20;
    if (kind === 'Discard changes') return 3;
    if (WAYS_OUT.test(kind)) return (0.2 + curiosity) * (stepsIn[place] / PATIENCE) ** 2;
    return SAVES.test(kind) && typedIn.has(place) ? 8 : curiosity;
  }

  return ({ screen, sheet, controls }) => {
    const place = gist(sheet ?? screen);
    const kinds = controls.map(kindOf);
    known[place] ??= {};
    for (const kind of kinds) known[place][kind] ??= { tries: 0 };
    if (last) last.leadsTo = place;
    stepsIn = { [screen]: stepsIn[screen], [place]: (stepsIn[place] ?? 0) + 1 };

    const options = [...new Set(kinds)].map((kind) => ({ kind, weight: weightOf(place, kind) }));
    const { kind } = drawn(dice, options);
    const chosen = dice.oneOf([...kinds.keys()].filter((index) => kinds[index] === kind));
    last = known[place][kind];
    last.tries += 1;
    if (controls[chosen].takesText) typedIn.add(place);
    if (SAVES.test(kind)) typedIn.delete(place);
    return chosen;
  };
}
