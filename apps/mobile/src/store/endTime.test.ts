import { instantOf } from '@sunny/sun';
import { setClock } from '../../test/time';
import { filtersChanged } from './filtersSlice';
import { createStore } from './store';
import { clockTicked, dayChosen } from './viewSlice';

test.each([
  ['stays until it has come', 'today', 1200, ['2027-06-21', 1199], 1200],
  ['ends when it has come', 'today', 1200, ['2027-06-21', 1200], null],
  ['does not come back the next day', 'today', 1200, ['2027-06-22', 780], null],
  ['past midnight is the same night after midnight', 'today', 1500, ['2027-06-22', 10], 60],
  ['for tomorrow outlasts that time today', 'tomorrow', 1200, ['2027-06-21', 1260], 1200],
  ['for tomorrow holds on that day', 'tomorrow', 1200, ['2027-06-22', 1140], 1200],
  ['for tomorrow has ended the day after', 'tomorrow', 1200, ['2027-06-23', 600], null],
])('an end time %s', (_, day, untilMinute, tick, expected) => {
  setClock('2027-06-21 17:00');
  const store = createStore();
  store.dispatch(dayChosen(day));
  store.dispatch(filtersChanged({ untilMinute }));
  store.dispatch(clockTicked(instantOf(...tick)));
  expect(store.getState().filters.untilMinute).toBe(expected);
});
