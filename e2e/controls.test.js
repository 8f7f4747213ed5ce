const fs = require('node:fs');
const { colord } = require('colord');
const { eventually, readPicture, setUpWorld } = require('./support');
const { expectPicture, expectRows, row } = require('./support/expectations');

const world = setUpWorld();

const RED = '#E74C3C';
const BLUE = '#3498DB';
const DESKTOP = { viewport: { width: 1180, height: 820 }, hasTouch: false, isMobile: false };

const expectChosen = (person, name, role = 'radio') =>
  person.page.getByRole(role, { name, exact: true, checked: true }).waitFor();

async function openSolo(options) {
  const artist = await world.person({ path: '/draw', ...options });
  await artist.button('Save').waitFor();
  return artist;
}

// Counts the elements that ever match, however briefly.
async function watchFor({ page }, selector) {
  const seen = await page.evaluateHandle((wanted) => {
    const found = new Set();
    const collect = () => document.querySelectorAll(wanted).forEach((element) => found.add(element));
    new MutationObserver(collect).observe(document.body, { childList: true, subtree: true });
    return found;
  }, selector);
  return () => seen.evaluate((found) => found.size);
}

test('a moving finger renders no React, whether it draws or pinches', async () => {
  const artist = await world.person();
  // React reports every commit to its developer tools, in a release build too.
  await artist.page.addInitScript(() => {
    window.commits = 0;
    window.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
      supportsFiber: true,
      inject: () => 1,
      onCommitFiberRoot: () => window.commits++,
    };
  });
  await artist.open('/draw');
  await artist.button('Save').waitFor();
  const commits = () => artist.page.evaluate(() => window.commits);
  // An autosave may fall into one try, but a render for each move would spoil them all.
  const expectNoRenderDuring = (move) =>
    eventually(async () => {
      const before = await commits();
      await move();
      expect(await commits()).toBe(before);
    });
  const toAndFro =
    (finger, ...points) =>
    async () => {
      for (const point of points) await artist.touch.move(point, { finger, steps: 10 });
    };
  expect(await commits()).toBeGreaterThan(0);

  await artist.touch.down([300, 1000]);
  await expectNoRenderDuring(toAndFro(0, [1700, 1000], [300, 1000]));
  await artist.touch.up();
  await expectRows(artist, [1000], [true]);

  await artist.touch.down([900, 500]);
  await artist.touch.down([1200, 500], { finger: 1 });
  await expectNoRenderDuring(toAndFro(1, [1900, 500], [1600, 500]));
  await artist.touch.up();
  await artist.button(/^Zoom/).waitFor();
});

test('a phone shows all 24 colours, mounts its tools once, and never opens a page on the eraser', async () => {
  const artist = await world.person({ viewport: { width: 360, height: 740 } });
  const toolbars = await watchFor(artist, '[aria-label=Tools]');
  const isInView = async (locator) =>
    (await Promise.all((await locator.all()).map((each) => each.boundingBox()))).map(
      ({ x, y, width, height }) => x + width <= 360 && y + height <= 740,
    );
  await artist.press('Color a sketch');
  await artist.press('Detailed', 'radio');
  expect(await isInView(artist.page.getByRole('tab'))).toEqual(Array(5).fill(true));
  await artist.page.getByTestId('sketch-card').first().tap();
  await artist.press('Alone');
  await expectChosen(artist, 'Fill');
  await expectChosen(artist, 'Stay inside', 'switch');
  expect(await isInView(artist.role('radio', /^Color #/))).toEqual(Array(24).fill(true));
  expect(await toolbars()).toBe(1);

  await artist.press('Eraser', 'radio');
  await artist.press('Back');
  await artist.role('tab', 'Fantasy').waitFor();
  await artist.press('Back');
  await artist.press('New drawing');
  await expectChosen(artist, 'Pen');
});

test('each partner picks and hides layers for themself, and Share gives what is in view on white', async () => {
  const [ann, ben] = await world.pair({ colorScheme: 'dark' });
  await ben.press(`Color ${BLUE}`, 'radio');
  await ben.press('More tools');
  await ben.press('Lines layer', 'radio');
  await ann.press('More tools');
  await ann.role('radio', 'Lines layer, Ben is here').waitFor();
  await ben.touch.stroke(row(500));
  await ann.touch.stroke(row(1000));
  await expectRows(ann, [500, 1000], [true, true]);

  await ann.press('Hide Color layer');
  await expectRows(ann, [500, 1000], [true, false]);
  await expectRows(ben, [500, 1000], [true, true]);
  const [download] = await Promise.all([ann.page.waitForEvent('download'), ann.press('Share')]);
  const shared = readPicture(fs.readFileSync(await download.path()));
  expect([500, 1000].map((y) => shared.colorAt(1000, y))).toEqual([BLUE, '#FFFFFF']);

  await ann.press('Pen', 'radio');
  await ann.press('Eyedropper', 'radio');
  await ann.touch.tap([1000, 500]);
  await expectChosen(ann, `Color ${BLUE}`);
  await ann.touch.stroke(row(1500));
  await expectPicture(ann, (picture) =>
    expect([picture.isColorAt(1000, 1000, RED), picture.isColorAt(1000, 1500, BLUE)]).toEqual([true, true]),
  );
});

test('keys choose the tool, size and zoom, but not while typing, and "?" lists them', async () => {
  const artist = await openSolo(DESKTOP);
  const { keyboard } = artist.page;
  const expectSize = (size) =>
    eventually(async () =>
      expect(await artist.role('slider', 'Brush size').getAttribute('aria-valuenow')).toBe(size),
    );
  await keyboard.type('k]]+');
  await expectChosen(artist, 'Ink');
  await expectSize('30');
  await artist.text('1.5×').waitFor();
  await keyboard.type('0p[');
  await expectSize('14');
  await artist.text('1.5×').waitFor({ state: 'detached' });

  await artist.button('Color picker').click();
  await artist.field('Hex color').focus();
  // The field selects its text a moment after it is entered.
  const selected = (field) => field.selectionEnd - field.selectionStart;
  await eventually(async () => expect(await artist.field('Hex color').evaluate(selected)).toBe(7));
  await keyboard.type('fae\n');
  await artist.page.getByRole('dialog').waitFor({ state: 'detached' });
  await expectChosen(artist, 'Recent color #FFAAEE');
  await expectChosen(artist, 'Pen');

  await artist.reload();
  await artist.role('radio', 'Ink').click();
  await expectSize('30');
  await keyboard.type('?');
  await artist.page.getByRole('dialog').getByText('Space').waitFor();
});

test('a gesture is taught once, clear of the paper, when it would first help', async () => {
  const artist = await openSolo();
  const tip = artist.page.getByTestId('tip');
  for (const y of [500, 1000]) await artist.touch.stroke(row(y));
  expect(await tip.count()).toBe(0);
  await artist.press('Undo');
  const [text, top] = await tip.evaluate((card) => [card.textContent, card.getBoundingClientRect().top]);
  const desk = await artist.page.getByTestId('drawing-surface').boundingBox();
  expect(text).toBe('Two-finger tap to undo');
  expect(top).toBeGreaterThanOrEqual(desk.y + desk.height);

  await artist.reload();
  await artist.press('Undo');
  await expectRows(artist, [500], [false]);
  expect(await tip.count()).toBe(0);
});

test('a card grows into its page, unless the system asks for less motion', async () => {
  const artist = await world.person({ reducedMotion: 'no-preference' });
  const flights = await watchFor(artist, '[data-testid=flight]');
  async function openAndLeave() {
    await artist.page.getByTestId('daily-sketch').first().tap();
    await artist.press('Alone');
    await artist.button('Save').waitFor();
    await artist.press('Back');
  }
  // A page that is slow to open, as the first is, just appears.
  await eventually(async () => {
    await openAndLeave();
    expect(await flights()).toBeGreaterThan(0);
  });
  await artist.page.getByTestId('flight').waitFor({ state: 'detached' });

  const before = await flights();
  await artist.page.emulateMedia({ reducedMotion: 'reduce' });
  await openAndLeave();
  expect(await flights()).toBe(before);
});

test("the look follows the system's scheme while the app is open", async () => {
  const person = await world.person();
  await person.press('Settings', 'tab');
  await person.role('radio', 'Dark').waitFor();
  for (const colorScheme of ['dark', 'light', 'dark']) {
    await person.page.emulateMedia({ colorScheme });
    await eventually(async () => {
      const edge = readPicture(await person.page.screenshot()).colorAt(10, 1024);
      expect(colord(edge).isDark()).toBe(colorScheme === 'dark');
    });
  }
});
