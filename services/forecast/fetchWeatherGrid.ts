import {getHourIndex, hasWavesAndWind} from '../../domain/forecast/forecastSeries';
import {MS_PER_HOUR, roundDownToHour} from '../../domain/time';
import {INLAND_POINT_INDICES, listGridPositions} from '../../domain/weatherGrid';
import type {ForecastSeries} from '../../models/forecast';
import type {GridHour, GridValues, GridVariable, WeatherGrid} from '../../models/weatherGrid';
import {ForecastResponseError, type ForecastClient} from './forecastClient';

/** The 48-hour slider stays full for two days without a signal. */
const CACHED_HOUR_COUNT = 97;
const DAY_RANGE = {pastDayCount: 0, forecastDayCount: 5};

function omitInlandValues(values: GridValues): GridValues {
  return values.map((value, index) => (INLAND_POINT_INDICES.includes(index) ? null : value));
}

function createGridHour(seriesList: ForecastSeries[], timeMs: number): GridHour {
  const hourIndices = seriesList.map(series => getHourIndex(series, timeMs));
  const listValues = (variable: GridVariable): GridValues =>
    seriesList.map((series, pointIndex) => series[variable][hourIndices[pointIndex]] ?? null);
  return {
    timeMs,
    values: {
      windKmh: omitInlandValues(listValues('windKmh')),
      windDirDeg: omitInlandValues(listValues('windDirDeg')),
      currentMs: listValues('currentMs'),
      currentDirDeg: listValues('currentDirDeg'),
      waveM: listValues('waveM'),
      seaTempC: listValues('seaTempC'),
    },
  };
}

export async function fetchWeatherGrid(
  client: ForecastClient,
  currentTimeMs: number,
): Promise<WeatherGrid> {
  const seriesList = await client.fetchForecasts(listGridPositions(), DAY_RANGE);
  const hours = Array.from({length: CACHED_HOUR_COUNT}, (_, hourOffset) =>
    createGridHour(seriesList, roundDownToHour(currentTimeMs) + hourOffset * MS_PER_HOUR),
  );
  if (!hours.some(hour => hasWavesAndWind(hour.values))) {
    throw new ForecastResponseError('waveM or windKmh is null for every grid point and hour');
  }
  return {fetchedAtMs: currentTimeMs, hours};
}
