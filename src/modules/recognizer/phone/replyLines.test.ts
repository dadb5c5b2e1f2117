import { centreOf } from '@/core/geometry';
import { mlKitReply, visionReply } from '../../../../tests/support/hanziReaderReplies';
import { replyLines } from './replyLines';

const FRAME = { width: 800, height: 400, inPhoto: ({ x, y }) => ({ x: x + 1000, y: y + 2000 }) };
const BOX = { x: 100, y: 40, w: 160, h: 40 };

const charactersOf = (reply) => replyLines(reply, FRAME).flatMap(({ characters }) => characters());

const placesOf = (reply) =>
  charactersOf(reply).map(({ text, box }) => [
    text,
    Math.round(centreOf(box).x),
    Math.round(centreOf(box).y),
  ]);

const PLACES = [
  ['他', 1120, 2060],
  ['长', 1160, 2060],
  ['高', 1200, 2060],
  ['了', 1240, 2060],
];

describe.each([
  ['Vision', (lines) => visionReply(lines, FRAME)],
  ['ML Kit', mlKitReply],
])('%s', (_, replyOf) => {
  test('lines and characters come in photo pixels', () => {
    const reply = replyOf([
      { text: '他长高了', box: BOX },
      { text: '𠮷', box: { x: 0, y: 300, w: 40, h: 40 } },
    ]);
    expect(placesOf(reply)).toEqual([...PLACES, ['𠮷', 1020, 2320]]);
    expect(replyLines(reply, FRAME)[0]).toMatchObject({
      spine: [1100, 1260].map((x) => ({ x: expect.closeTo(x), y: expect.closeTo(2060) })),
      size: expect.closeTo(40),
    });
  });

  test.each([
    ['no pieces', () => []],
    ['a piece with no box', ([first, ...rest]) => [{ ...first, corners: [] }, ...rest]],
    ['empty boxes', (pieces) => pieces.map((piece) => ({ ...piece, corners: [0, 1, 0, 1, 0, 1, 0, 1] }))],
  ])("with %s, the line's box is divided", (_name, change) => {
    const reply = replyOf([{ text: '他长高了', box: BOX }]);
    reply.lines[0].pieces = change(reply.lines[0].pieces);
    expect(placesOf(reply)).toEqual(PLACES);
    expect(charactersOf(reply).every(({ boxIsEstimated }) => boxIsEstimated)).toBe(true);
  });

  test('spaces between words are kept', () => {
    expect(
      placesOf(replyOf([{ text: '去 New York', box: BOX }]))
        .map(([text]) => text)
        .join(''),
    ).toBe('去 New York');
  });
});

test("a digit takes half a character's share of a box", () => {
  const places = placesOf(visionReply([{ text: '第12课文', box: BOX }], FRAME));
  expect(places.map(([, x]) => x)).toEqual([1120, 1150, 1170, 1200, 1240]);
});

test('a tall box is divided from top to bottom', () => {
  const places = placesOf(visionReply([{ text: '春眠', box: { x: 0, y: 0, w: 40, h: 80 } }], FRAME));
  expect(places).toEqual([
    ['春', 1020, 2020],
    ['眠', 1020, 2060],
  ]);
});

test('a symbol with its own box is not estimated, even before a space', () => {
  const characters = charactersOf(mlKitReply([{ text: '大 小', box: BOX }]));
  expect(characters.map(({ boxIsEstimated }) => boxIsEstimated)).toEqual([false, false, false]);
});

test("Vision's 0.5 is readable and its 0.3 is not, and none of its scores passes for typed text", () => {
  const lines = [0.3, 0.5, 1].map((confidence) => ({ text: '行', box: BOX, confidence }));
  const [low, middle, high] = charactersOf(visionReply(lines, FRAME)).map(({ confidence }) => confidence);
  expect([low < 0.6, middle >= 0.6, high > middle, high < 1]).toEqual([true, true, true, true]);
});

test.each([
  [0.42, 0.65, true],
  [0.35, 0.65, false],
  [0.9, 0.5, false],
])("ML Kit's symbol at %s in a line at %s is readable: %s", (symbolScore, confidence, isReadable) => {
  const reply = mlKitReply([{ text: '行', box: BOX, confidence }]);
  reply.lines[0].pieces[0].confidence = symbolScore;
  expect(charactersOf(reply)[0].confidence >= 0.6).toBe(isReadable);
});
