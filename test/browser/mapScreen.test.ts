import type {Page} from 'playwright-core';
import {CHART_COLORS} from '../../map/chartColors';
import {
  captureSettledMap,
  getMapFrame,
  moveSlider,
  openMap,
  showPlace,
  tapMap,
  toggleLayer,
  waitUntilMapLoaded,
} from '../../scripts/preview/mapActions';
import {pressButton, waitForText} from '../../scripts/preview/pageActions';
import type {PageOptions} from '../../scripts/preview/startPreview';
import {DARK_PALETTE, LIGHT_PALETTE} from '../../theme/palette';
import {createI18n} from '../../translation/createI18n';
import {openPreviewPage} from './openPreviewPage';
import {calculateChangedFraction, countPixels, decodePixels} from './pixels';

const {t} = createI18n('en');
const OFFLINE = {query: {scenario: 'offline'}};

// Fractions of the map's width and height, in the view of the whole island unless named otherwise.
const NORTH_WEST_SEA = [0.14, 0.39] as const;
const NORTH_EAST_SEA = [0.85, 0.42] as const;
const INLAND = [0.3, 0.49] as const;
const FOCUSED_MARKER = [0.5, 0.4] as const;

/** Rows of the map that no control covers. */
const UNCOVERED_ROWS = {top: 170, height: 340};

let page: Page;

async function openMapPage(options?: PageOptions) {
  page = await openPreviewPage(options);
  await openMap(page, t);
}

async function captureMapPixels() {
  return decodePixels(page, await captureSettledMap(page), UNCOVERED_ROWS);
}

function readText(pattern: string | RegExp) {
  return page.getByText(pattern).filter({visible: true}).first().innerText();
}

/** The events carry their own timestamps, so that a slow machine cannot separate the two taps. */
async function doubleTapScreen(x: number, y: number) {
  const session = await page.context().newCDPSession(page);
  const startSeconds = Date.now() / 1000;
  const eventTypes = ['touchStart', 'touchEnd', 'touchStart', 'touchEnd'] as const;
  for (const [index, type] of eventTypes.entries()) {
    const touchPoints = type === 'touchStart' ? [{x, y}] : [];
    const timestamp = startSeconds + index * 0.06;
    await session.send('Input.dispatchTouchEvent', {type, touchPoints, timestamp});
  }
}

async function measureAcrossIsland() {
  await pressButton(page, 'Measure');
  await captureSettledMap(page);
  await tapMap(page, ...NORTH_WEST_SEA);
  await waitForText(page, 'Now tap where it ends');
  await tapMap(page, ...NORTH_EAST_SEA);
}

test('acceptance check 2: an offline first launch draws the coast and the markers', async () => {
  await openMapPage(OFFLINE);

  const pixels = await captureMapPixels();

  expect(countPixels(pixels, CHART_COLORS.light.land)).toBeGreaterThan(5000);
  expect(countPixels(pixels, LIGHT_PALETTE.primary)).toBeGreaterThan(1000);
});

test.each([
  ['at sea returns a depth', NORTH_EAST_SEA, /^Depth: (about )?−\d+\sm$/],
  ['inland returns "land"', INLAND, /^Depth: land$/],
])('acceptance check 2: an offline tap %s', async (_, point, expectedLabel) => {
  await openMapPage(OFFLINE);

  await tapMap(page, ...point);

  expect(await page.getByLabel(/^Depth:/).getAttribute('aria-label')).toMatch(expectedLabel);
});

test('acceptance check 8: two taps show a distance and a bearing', async () => {
  await openMapPage();

  await measureAcrossIsland();

  expect(await readText(/^\d+\.\d\skm$/)).toMatch(/^17\d\./);
  expect(await readText(/° true$/)).toMatch(/^9\d° true$/);
});

test('acceptance check 8: Clear removes the figures and the line', async () => {
  await openMapPage();
  await measureAcrossIsland();
  await waitForText(page, 'This line crosses land');
  const pixelsWithLine = await captureMapPixels();

  await pressButton(page, 'Clear');

  const removedPixelCount =
    countPixels(pixelsWithLine, LIGHT_PALETTE.text) -
    countPixels(await captureMapPixels(), LIGHT_PALETTE.text);
  expect(removedPixelCount).toBeGreaterThan(200);
  expect(await page.getByText(/° true$/).count()).toBe(0);
});

test('a double-tap zoom keeps the measured line', async () => {
  await openMapPage({hasTouch: true, isMobile: true});
  await measureAcrossIsland();
  await waitForText(page, 'This line crosses land');
  await captureSettledMap(page);

  await doubleTapScreen(195, 200);

  await captureSettledMap(page);
  expect(await readText(/^\d+\.\d\skm$/)).toMatch(/^17\d\./);
});

test('a tap whose depth file is missing shows the load error', async () => {
  await openMapPage();
  await page.route('**/data/depth/**', route => route.abort());

  await tapMap(page, ...NORTH_EAST_SEA);

  expect(await readText(/^Couldn’t/)).toBe('Couldn’t open the map');
});

test('acceptance check 9: +24 h changes the wave overlay and the time label', async () => {
  await openMapPage();
  await toggleLayer(page, 'Waves');
  await page.getByRole('img', {name: 'Open-sea waves'}).waitFor();
  const initialPixels = await captureMapPixels();

  await moveSlider(page, 24);

  expect(await readText(/^Tomorrow \d\d:00$/)).toBe('Tomorrow 10:00');
  expect(calculateChangedFraction(initialPixels, await captureMapPixels())).toBeGreaterThan(0.5);
});

test('a weather field does not cover the land', async () => {
  await openMapPage();

  await toggleLayer(page, 'Sea');
  await page.getByRole('img', {name: 'Sea temperature'}).waitFor();

  expect(countPixels(await captureMapPixels(), CHART_COLORS.light.land)).toBeGreaterThan(5000);
});

test('a change of theme recolours the markers of an open map', async () => {
  await openMapPage();

  await page.emulateMedia({colorScheme: 'dark'});

  const pixels = await captureMapPixels();
  expect(countPixels(pixels, DARK_PALETTE.good)).toBeGreaterThan(1000);
  expect(countPixels(pixels, LIGHT_PALETTE.onPrimary)).toBe(0);
});

test('wind particles move', async () => {
  await openMapPage();
  await toggleLayer(page, 'Wind');
  await page.getByRole('img', {name: 'Wind: colour scale'}).waitFor();
  const capturePixelsLater = async () => {
    await page.waitForTimeout(3000);
    return decodePixels(page, await getMapFrame(page).screenshot(), UNCOVERED_ROWS);
  };

  const changedFraction = calculateChangedFraction(
    await capturePixelsLater(),
    await capturePixelsLater(),
  );

  expect(changedFraction).toBeGreaterThan(0.02);
});

test('a tap beside the Zenobia says what its zone restricts', async () => {
  await openMapPage();
  await showPlace(page, t, 'Zenobia');

  await tapMap(page, 0.68, 0.5);

  expect(await readText(/^No fishing/)).toBe('No fishing.');
});

test('a marker opens its site, and Show on map returns to that marker', async () => {
  await openMapPage();
  await showPlace(page, t, 'Zenobia');
  const searchPixels = await captureMapPixels();

  await tapMap(page, ...FOCUSED_MARKER);
  await pressButton(page, 'Show on map');
  await waitUntilMapLoaded(page, t);

  expect(calculateChangedFraction(searchPixels, await captureMapPixels())).toBeLessThan(0.02);
});
