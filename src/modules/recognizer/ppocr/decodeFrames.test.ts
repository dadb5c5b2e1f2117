import { alphabetOf, decodeFrames } from './decodeFrames';
import { probabilityOf, textOf } from './guesses';

test('a run of frames is one character at its middle, and a blank parts a doubled one', () => {
  const frames = [
    [0.25, 0.75, 0, 0],
    [0, 1, 0, 0],
    [1, 0, 0, 0],
    [0, 0.75, 0.25, 0],
    [0, 0, 0, 1],
  ];
  const table = { values: Float32Array.from(frames.flat()), columns: 4 };
  const guesses = decodeFrames(table, alphabetOf('妈\n吗'), { from: 100, to: 150 });
  expect(guesses.map((guess) => [textOf(guess), probabilityOf(guess), guess.along])).toEqual([
    ['妈', 1, 110],
    ['妈', 0.75, 135],
    [' ', 1, 145],
  ]);
});
