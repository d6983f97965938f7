import {screen} from '@testing-library/react-native';
import {pressButton} from '../../test/actions/appActions';
import {openMap, sendPageMessage, tapMap} from '../../test/actions/mapActions';

const START = {lat: 35, lon: 34.07};
const END = {lat: 35, lon: 34.075};
const PROFILE = {
  crossesLand: true,
  samples: [
    {distanceM: 0, reading: {kind: 'land'}},
    {distanceM: 228, reading: {kind: 'sea', depthM: 17, isApproximate: false}},
    {distanceM: 455, reading: {kind: 'sea', depthM: 12, isApproximate: false}},
  ],
};

async function measurePoints(...positions) {
  const mapPage = await openMap();
  await pressButton('Measure');
  for (const position of positions) {
    await tapMap(mapPage, {position});
  }
  return mapPage;
}

test('a line due east shows compass bearings out and back', async () => {
  await measurePoints(START, END);

  expect(screen.getByText('85° compass')).toBeOnTheScreen();
  expect(screen.getByText('265° compass')).toBeOnTheScreen();
});

test('the profile names its deepest point', async () => {
  const mapPage = await measurePoints(START, END);

  await sendPageMessage(mapPage, {
    ...mapPage.getLastMessage('profileRequest'),
    type: 'profile',
    profile: PROFILE,
  });

  expect(screen.getByRole('img', {name: 'Seabed, deepest −17 m'})).toBeOnTheScreen();
});

test('a line that crosses land says so', async () => {
  const mapPage = await measurePoints(START, END);

  await sendPageMessage(mapPage, {type: 'profile', start: START, end: END, profile: PROFILE});

  expect(screen.getByText('This line crosses land')).toBeOnTheScreen();
});

test('the late profile of an earlier line is ignored', async () => {
  const mapPage = await measurePoints(START, END, START, {lat: 35.01, lon: 34.07});

  await sendPageMessage(mapPage, {type: 'profile', start: START, end: END, profile: PROFILE});

  expect(screen.queryByText('This line crosses land')).toBeNull();
});

test('a second tap on the first point does not end the line', async () => {
  await measurePoints(START, START);

  expect(screen.getByText('Now tap where it ends')).toBeOnTheScreen();
});

test.each([
  ['keeps a finished line', [START, END], {lat: 35.01, lon: 34.07}],
  ['does not end a line', [START], END],
  ['on the first point keeps that point', [START], START],
])('a double-tap zoom %s', async (_, positions, zoomPosition) => {
  const mapPage = await measurePoints(...positions, zoomPosition);

  await sendPageMessage(mapPage, {type: 'tapCancel'});

  expect(mapPage.getLastMessage('pins').pins).toMatchObject(positions);
});

test('a marker ends the line at its own position', async () => {
  const mapPage = await measurePoints(START);

  await sendPageMessage(mapPage, {type: 'markerPress', kind: 'centre', id: 'cydive'});

  expect(mapPage.getLastMessage('pins').pins[1]).toEqual({
    lat: 34.75636,
    lon: 32.41216,
    label: 'B',
  });
});
