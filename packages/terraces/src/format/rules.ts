import { MAX_LIST_LENGTH } from '../limits';

/** What a field must be to be packed: a test, and the words for an error. */
export type Rule = readonly [passes: (value: unknown) => boolean, expected: string];

export type Choice = string | boolean | undefined;

export const text = (minLength: number, maxLength: number): Rule => [
  (value) => typeof value === 'string' && value.length >= minLength && value.length <= maxLength,
  `a text of ${minLength} to ${maxLength} characters`,
];
export const within = (limit: number) => (value: unknown) =>
  typeof value === 'number' && Math.abs(value) <= limit;
export const degrees = (limit: number): Rule => [
  within(limit),
  `a number from -${limit} to ${limit}`,
];
export const oneOf = (choices: readonly Choice[]): Rule => [
  (value) => choices.includes(value as Choice),
  `one of ${choices.filter((choice) => choice !== undefined).join(', ')}`,
];
export const optional = ([passes, expected]: Rule): Rule => [
  (value) => value === undefined || passes(value),
  expected,
];
export const listOf = ([passes, expected]: Rule): Rule => [
  (value) =>
    Array.isArray(value) && value.length <= MAX_LIST_LENGTH && Array.from(value).every(passes),
  `a list of at most ${MAX_LIST_LENGTH}, each ${expected}`,
];
