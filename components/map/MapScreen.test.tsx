import {act, screen} from '@testing-library/react-native';
import {
  enterText,
  openTab,
  pressButton,
  renderApp,
  toggleSwitch,
} from '../../test/actions/appActions';
import {loadPage, openMap, sendPageMessage, tapMap} from '../../test/actions/mapActions';

async function searchFor(query: string) {
  await pressButton('Search');
  await enterText('Site, centre or zone', query);
}

async function toggleLayerSwitch(name: RegExp) {
  await pressButton('Layers and legend');
  await toggleSwitch(name);
}

describe('page life cycle', () => {
  test('nothing is sent before the page reports ready', async () => {
    const {mapPage} = await renderApp();

    await openTab('Map');

    expect(mapPage.getLastMessage('start')).toBeUndefined();
  });

  test('the loading state lasts until the first complete view', async () => {
    const {mapPage} = await renderApp();
    await openTab('Map');
    await sendPageMessage(mapPage, {type: 'ready'});
    const loadingText = screen.getByText('Opening the map');

    await sendPageMessage(mapPage, {type: 'loaded', isOverview: false});

    expect(loadingText).not.toBeOnTheScreen();
  });

  test('a page that is ready but draws nothing for 30 seconds shows the load error', async () => {
    const {mapPage} = await renderApp();
    await openTab('Map');
    await sendPageMessage(mapPage, {type: 'ready'});

    await act(async () => jest.advanceTimersByTime(30_000));

    expect(screen.getByText('Couldn’t open the map')).toBeOnTheScreen();
  });

  test('a killed page is replaced with its camera, layer and pin', async () => {
    const mapPage = await openMap();
    const camera = {lat: 34.97, lon: 34.08, zoom: 13};
    await sendPageMessage(mapPage, {type: 'camera', camera});
    await pressButton('Waves');
    await tapMap(mapPage);

    await act(async () => mapPage.terminateProcess());
    await loadPage(mapPage);

    expect(mapPage.getLastMessage('start').view).toEqual(camera);
    expect(mapPage.getLastMessage('weather').frame).not.toBeNull();
    expect(mapPage.getLastMessage('pins').pins).toHaveLength(1);
  });

  test('a page that is killed three times without loading stops restarting', async () => {
    const mapPage = await openMap();

    for (let terminationCount = 0; terminationCount < 3; terminationCount++) {
      await act(async () => mapPage.terminateProcess());
    }

    expect(screen.getByText('Couldn’t open the map')).toBeOnTheScreen();
  });

  test('a page that loses its WebGL context is replaced', async () => {
    const mapPage = await openMap();

    await sendPageMessage(mapPage, {type: 'contextLost'});

    expect(mapPage.getMountCount()).toBe(2);
  });

  test('a page killed off screen is replaced only when the map is shown again', async () => {
    const mapPage = await openMap();
    await openTab('More');
    await act(async () => mapPage.terminateProcess());
    const mountCountWhileHidden = mapPage.getMountCount();

    await openTab('Map');

    expect([mountCountWhileHidden, mapPage.getMountCount()]).toEqual([1, 2]);
  });

  test('Try again starts a new page after a failure', async () => {
    const mapPage = await openMap();
    await sendPageMessage(mapPage, {type: 'failed', reason: 'noWebGl'});

    await pressButton('Try again');

    expect(screen.getByText('Opening the map')).toBeOnTheScreen();
  });

  test.each(['not JSON', '{"type":"tap"}', 'null'])('the message %s is ignored', async text => {
    const mapPage = await openMap();
    await tapMap(mapPage);

    await act(async () => mapPage.sendText(text));

    expect(screen.getByText('−23 m')).toBeOnTheScreen();
  });
});

describe('tap', () => {
  test.each([
    [{kind: 'land'}, 'land'],
    [{kind: 'outside'}, 'off the chart'],
    [{kind: 'sea', depthM: 4.4, isApproximate: true}, 'about −4 m'],
  ])('the reading %j shows as "%s"', async (depth, expectedText) => {
    await tapMap(await openMap(), {depth});

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });

  test('imperial units show the depth in feet', async () => {
    await tapMap(await openMap({settings: {units: 'imperial'}}));

    expect(screen.getByText('−76 ft')).toBeOnTheScreen();
  });

  test('a tap inside a zone shows both the depth and the restriction', async () => {
    await tapMap(await openMap(), {zoneIds: ['zenobia-wreck']});

    expect(screen.getByText('−23 m')).toBeOnTheScreen();
    expect(screen.getByText(/No fishing/)).toBeOnTheScreen();
  });
});

describe('markers', () => {
  test.each([
    ['wreck', 'zenobia', 'Zenobia'],
    ['centre', 'cydive', 'Cydive'],
  ])('a %s marker opens its screen', async (kind, id, expectedName) => {
    const mapPage = await openMap();

    await sendPageMessage(mapPage, {type: 'markerPress', kind, id});

    expect(screen.getByRole('heading', {name: expectedName})).toBeOnTheScreen();
  });

  test('hiding the centres leaves the 58 sites', async () => {
    const mapPage = await openMap();

    await toggleLayerSwitch(/^Dive centres/);

    expect(mapPage.getLastMessage('markers').markers).toHaveLength(58);
  });
});

describe('zones', () => {
  test('the switch hides the restricted zones', async () => {
    const mapPage = await openMap();

    await toggleLayerSwitch(/^Restricted zones/);

    expect(mapPage.getLastMessage('zones').zones).toEqual([]);
  });

  test('a firing range is labelled indicative', async () => {
    const mapPage = await openMap();

    const range = mapPage.getLastMessage('zones').zones.find(zone => zone.id === 'pyla-range');

    expect(range).toMatchObject({
      isIndicative: true,
      label: expect.stringContaining('(indicative)'),
    });
  });

  test('the night-area layer says that none is on file', async () => {
    await openMap();

    await pressButton('Layers and legend');

    expect(screen.getByRole('switch', {name: /None on file/})).toBeOnTheScreen();
  });
});

describe('search', () => {
  test('a result moves the map to its marker', async () => {
    const mapPage = await openMap();
    await searchFor('cydive');

    await pressButton(/^Cydive/);

    expect(mapPage.getLastMessage('view').view.bounds).toMatchObject({
      west: 32.41216,
      south: 34.75636,
    });
  });

  test('a match by name precedes a match by alias', async () => {
    await openMap();

    await searchFor('green bay');

    expect(screen.getAllByText(/^(Green Bay|Nissia Caves)$/)[0]).toHaveTextContent('Green Bay');
  });

  test('without WebGL a result opens its screen', async () => {
    const mapPage = await openMap();
    await searchFor('cydive');
    await sendPageMessage(mapPage, {type: 'failed', reason: 'noWebGl'});

    await pressButton(/^Cydive/);

    expect(screen.getByRole('heading', {name: 'Cydive'})).toBeOnTheScreen();
  });
});
