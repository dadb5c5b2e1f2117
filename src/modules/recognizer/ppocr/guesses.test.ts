import { confidenceOf, textOf } from './guesses';

const guess = (odds) => ({ along: 0, odds: new Map(Object.entries(odds)) });

test.each([
  ['a close rival', { 己: 0.52, 已: 0.45 }, false],
  ['no rival', { 酬: 0.52, 酮: 0.03 }, true],
  ['no candidate', {}, false],
])('a guess with %s', (_, odds, isReadable) => {
  expect(confidenceOf(guess(odds)) >= 0.6).toBe(isReadable);
});

test("a bracket's wide and narrow forms are no rivals", () => {
  const bracket = guess({ '(': 0.4, '（': 0.55 });
  expect([textOf(bracket), confidenceOf(bracket) > 0.9]).toEqual(['（', true]);
});
