import { centreOf } from '@/core/geometry';
import { mlKitReply, visionReply } from '../../../../tests/support/hanziReaderReplies';
import { replyCharacters } from './replyCharacters';

const FRAME = { width: 800, height: 400, inPhoto: ({ x, y }) => ({ x: x + 1000, y: y + 2000 }) };
const BOX = { x: 100, y: 40, w: 160, h: 40 };

const placesOf = (reply) =>
  replyCharacters(reply, FRAME).map(({ text, box }) => [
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
  test('characters come in photo pixels, numbered by line', () => {
    const reply = replyOf([
      { text: '他长高了', box: BOX },
      { text: '𠮷', box: { x: 0, y: 300, w: 40, h: 40 } },
    ]);
    expect(placesOf(reply)).toEqual([...PLACES, ['𠮷', 1020, 2320]]);
    expect(replyCharacters(reply, FRAME).map(({ line, box }) => [line, Math.round(box.h)])).toEqual(
      [0, 0, 0, 0, 1].map((line) => [line, 40]),
    );
  });

  test.each([
    ['no pieces', () => []],
    ['a piece with no box', ([first, ...rest]) => [{ ...first, corners: [] }, ...rest]],
    ['empty boxes', (pieces) => pieces.map((piece) => ({ ...piece, corners: [0, 1, 0, 1, 0, 1, 0, 1] }))],
  ])("with %s, the line's box is divided", (_name, change) => {
    const reply = replyOf([{ text: '他长高了', box: BOX }]);
    reply.lines[0].pieces = change(reply.lines[0].pieces);
    expect(placesOf(reply)).toEqual(PLACES);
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

test("Vision's 0.5 is readable and its 0.3 is not; ML Kit's scores stand", () => {
  const lines = [0.3, 0.5, 1].map((confidence) => ({ text: '行', box: BOX, confidence }));
  const confidences = (reply) => replyCharacters(reply, FRAME).map(({ confidence }) => confidence);
  expect(confidences(visionReply(lines, FRAME))).toEqual([0.3, expect.closeTo(0.667), 1]);
  expect(confidences(mlKitReply(lines))).toEqual([0.3, 0.5, 1]);
});
