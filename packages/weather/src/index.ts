export {
  badWeatherOf,
  bestHours,
  forecastSchema,
  heatOf,
  hourAt,
  isFresh,
  skyOf,
  windOf,
  WINDY_FROM_KMH,
  type Forecast,
} from './forecast';
export { forecastFor } from './forecastFor';
export { forecastQuery, gridCellOf, readForecastReply, type GridCell } from './openMeteo';
