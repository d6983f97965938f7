import {SITES} from '../../content/sites';
import {calculateDistanceM} from '../../domain/geodesy';
import {convertToGridPoint, listGridPositions, sampleGrid} from '../../domain/weatherGrid';
import {isOnLand} from '../../map/land';
import {readShoreline} from '../../scripts/map/osm/shoreline';
import {getSourcePaths, OVERVIEW_SOURCE_DIRECTORY} from '../../scripts/map/paths';
import {createFakeForecast} from '../../test/fakes/fakeForecast';
import {fetchWeatherGrid} from './fetchWeatherGrid';

const CURRENT_TIME_MS = Date.parse('2027-07-15T10:00:00+03:00');

async function fetchFirstHourValues() {
  const client = createFakeForecast(() => CURRENT_TIME_MS);
  const {hours} = await fetchWeatherGrid(client, CURRENT_TIME_MS);
  return hours[0].values;
}

test.each(['windKmh', 'windDirDeg'])('%s is null only over 5 km inland', async variable => {
  const [osmPath] = getSourcePaths(OVERVIEW_SOURCE_DIRECTORY);
  const shoreline = await readShoreline(osmPath);
  const expectedNullFlags = listGridPositions().map(
    position =>
      isOnLand(shoreline, [position.lon, position.lat]) &&
      shoreline.flat().every(([lon, lat]) => calculateDistanceM(position, {lon, lat}) > 5000),
  );

  const values = await fetchFirstHourValues();

  expect(values[variable].map(value => value === null)).toEqual(expectedNullFlags);
});

test('every site has a wind value', async () => {
  const {windKmh} = await fetchFirstHourValues();

  expect(SITES.filter(site => sampleGrid(windKmh, convertToGridPoint(site)) === null)).toEqual([]);
});
