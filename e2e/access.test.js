const axe = require('axe-core');
const { setUpWorld } = require('./support');
const { takeTour, TOURS } = require('./support/tours');

const world = setUpWorld();

const SMALLEST_TARGET = 44;
const TOUR_MS = 240_000;

async function seriousFaults() {
  await Promise.allSettled(
    document
      .getAnimations()
      .filter(({ effect }) => effect.getTiming().iterations !== Infinity)
      .map(({ finished }) => finished),
  );
  const { violations } = await window.axe.run({ resultTypes: ['violations'] });
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map(({ html, failureSummary }) => `${id}: ${html} ${failureSummary}`));
}

function smallTargets(least) {
  const roles = ['button', 'link', 'tab', 'radio', 'checkbox', 'switch', 'slider'];
  const controls = ['a[href]', 'button', 'input', 'textarea', ...roles.map((role) => `[role=${role}]`)];
  return [...document.querySelectorAll(controls.join())]
    .filter((control) => control.checkVisibility() && !control.closest('[aria-hidden=true], [inert]'))
    .filter(({ offsetWidth, offsetHeight }) => Math.min(offsetWidth, offsetHeight) < least)
    .map(
      (control) =>
        `${control.ariaLabel ?? control.textContent} is ${control.offsetWidth} by ${control.offsetHeight}`,
    );
}

// The dark tour is on the smallest phone, so that targets are measured in both arrangements.
const DEVICES = [
  { colorScheme: 'light', viewport: { width: 390, height: 844 } },
  { colorScheme: 'dark', viewport: { width: 320, height: 568 } },
];

async function faultsOn({ page }, screen) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  // A dialog gets its role one render after it has faded in.
  await page.locator('[aria-modal]:not([role])').first().waitFor({ state: 'detached' });
  const faults = [
    ...(await page.evaluate(seriousFaults)),
    ...(await page.evaluate(smallTargets, SMALLEST_TARGET)),
  ];
  return faults.map((fault) => `${screen}: ${fault}`);
}

describe.each(DEVICES)(
  'in the $colorScheme theme, axe finds nothing serious and every target fits a finger',
  (device) => {
    test.each(Object.keys(TOURS))(
      '%s',
      async (tour) => {
        const faults = [];
        await takeTour(
          world,
          TOURS[tour],
          async (...stop) => faults.push(...(await faultsOn(...stop))),
          device,
        );
        expect(faults).toEqual([]);
      },
      TOUR_MS,
    );
  },
);
