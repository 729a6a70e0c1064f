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
export {
  forecastQuery,
  gridCellOf,
  nearestCell,
  readForecastReply,
  type GridCell,
} from './openMeteo';
