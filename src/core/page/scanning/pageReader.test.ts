import { drawnPage, spell, typeset } from '../../../../tests/support/drawnPage';
import { openPageReader } from './pageReader';

const ROWS = 20;
const textOf = (row) => `第${'甲乙丙丁戊己庚辛壬癸子丑寅卯辰巳午未申酉'[row]}行的字是这些这些这些这些字。`;
const page = drawnPage(Array.from({ length: ROWS }, (_, row) => typeset(textOf(row), row - 8)));
const along = (row, end = 15.3) => page.strokeThrough([-0.3, row - 8], [end, row - 8]);
const settled = () => jest.runAllTimersAsync();

/** An engine that answers only when told to. `asked` lists the rows that it was asked for. */
async function openSlowly() {
  const [asked, answers] = [[], []];
  const recognizer = {
    ...page.recognizer,
    async recognize(...request) {
      const characters = await page.recognizer.recognize(...request);
      asked.push(Array.from({ length: ROWS }, (_, row) => textOf(row)[1]).indexOf(characters[1].text));
      await new Promise((resolve) => answers.push(resolve));
      return characters;
    },
  };
  const reader = openPageReader(recognizer, 'page');
  const answerAll = async () => {
    for (await settled(); answers.length > 0; await settled()) answers.shift()();
  };
  await settled();
  return { reader, asked, answerAll };
}

describe('reading ahead', () => {
  beforeEach(() => jest.useFakeTimers());
  afterEach(() => jest.useRealTimers());

  test('starts at the top, one line at a time, and is bounded', async () => {
    const { asked, answerAll } = await openSlowly();
    expect(asked).toEqual([0]);
    await answerAll();
    expect(asked).toEqual(asked.map((_, index) => index));
    expect(asked.length).toBeGreaterThan(5);
    expect(asked.length).toBeLessThan(ROWS - 5);
  });

  test('the line under a moving finger comes next, and the lift asks for nothing more', async () => {
    const { reader, asked, answerAll } = await openSlowly();
    reader.anticipate(along(17, -0.3));
    await answerAll();
    expect(asked).toEqual([0, 17, 16, 18]);
    expect(spell(await reader.read(along(17)))).toBe(`[${textOf(17)}]`);
  });

  test('a lift does not wait its turn, and the lines after its result follow', async () => {
    const { reader, asked, answerAll } = await openSlowly();
    const line = reader.read(along(15));
    await settled();
    expect(asked).toEqual([0, 15]);
    await answerAll();
    expect([spell(await line), asked]).toEqual([`[${textOf(15)}]`, [0, 15, 14, 16, 17, 18]]);
  });

  test('stops when the page is left', async () => {
    const { reader, asked, answerAll } = await openSlowly();
    reader.close();
    reader.anticipate(along(9));
    await answerAll();
    expect(asked).toEqual([0]);
  });

  test('a stroke over many rows starts no more of them once the page is left', async () => {
    const { reader, asked, answerAll } = await openSlowly();
    const read = reader.read(page.strokeThrough([0, -5], [15, -5], [0, 9], [15, 9])).catch(() => 'left');
    await jest.advanceTimersToNextTimerAsync();
    const begun = [...asked];
    reader.close();
    await answerAll();
    expect([await read, asked]).toEqual(['left', begun]);
    expect(begun.length).toBeLessThan(5);
  });

  test('every line of a page is recognised once, however its words may wrap', async () => {
    const { reader, asked, answerAll } = await openSlowly();
    for (let row = 0; row < ROWS; row++) await Promise.all([reader.read(along(row)), answerAll()]);
    expect(asked).toHaveLength(ROWS);
  });
});

describe('a line', () => {
  const open = ({ recognizer }) => openPageReader({ ...recognizer, concurrency: 0 }, 'page');

  test('is recognised once, wherever the strokes on it lie', async () => {
    const short = drawnPage([typeset('今天下雨', 0)]);
    const reader = open(short);
    for (const row of [-0.2, 0, 0.1]) {
      expect(spell(await reader.read(short.strokeThrough([-0.3, row], [3.3, row])))).toBe('[今天下雨]');
    }
    expect(short.recognizer.recognize).toHaveBeenCalledTimes(1);
    expect(short.recognizer.findLines).not.toHaveBeenCalled();
  });

  test('that the search of the page missed is found by a closer one, and its neighbour is not shown instead', async () => {
    const missed = drawnPage([typeset('明天晴天', 0.25), typeset('今天下雨', 1, { isFound: false })]);
    expect(await missed.show([-0.3, 1], [3.3, 1])).toBe('[今天下雨]');
  });

  test('that no search finds is recognised along the stroke, but shown only if that is sure', async () => {
    const shown = (confidence) => {
      const dim = drawnPage([typeset('今天下雨', 0, { isFound: false, confidence })]);
      dim.recognizer.findLines.mockResolvedValue([]);
      return dim.show([-0.45, 0], [3.45, 0]);
    };
    expect([await shown(0.95), await shown(0.65)]).toEqual(['[今天下雨]', '']);
  });

  test('that no search finds and no scan can read is not replaced by the line above it', async () => {
    const blurred = drawnPage([
      typeset('明天晴天', 0.3),
      typeset('今天下雨', 1, { isFound: false, confidence: 0.3 }),
    ]);
    blurred.recognizer.findLines.mockResolvedValue([]);
    expect(await blurred.show([-0.45, 1], [3.45, 1])).toBe('[????]');
  });

  test.each([0.65, 0.3])(
    'that scores %d is searched for once more, whatever the stroke',
    async (confidence) => {
      const unsure = drawnPage([typeset('今天下雨', 0, { confidence })]);
      const reader = open(unsure);
      for (const row of [0, 0.1]) await reader.read(unsure.strokeThrough([-0.3, row], [3.3 - row, row]));
      expect(unsure.recognizer.findLines).toHaveBeenCalledTimes(1);
      expect(unsure.recognizer.recognize).toHaveBeenCalledTimes(1);
    },
  );

  test('is shown although the closer search for it fails', async () => {
    const unsure = drawnPage([typeset('今天下雨', 0, { confidence: 0.65 })]);
    unsure.recognizer.findLines.mockRejectedValue(new Error('No memory'));
    expect(await unsure.show([-0.3, 0], [3.3, 0])).toBe('[今天下雨]');
  });

  test('is not said to be missing when the search for it has failed', async () => {
    const missed = drawnPage([typeset('今天下雨', 0, { isFound: false, confidence: 0.65 })]);
    missed.recognizer.findLines.mockRejectedValue(new Error('No memory'));
    await expect(missed.read([-0.3, 0], [3.3, 0])).rejects.toThrow('No memory');
  });

  test('is shown although the line that it may wrap into fails', async () => {
    const wrapped = drawnPage([typeset('我想吃蛋', 0), typeset('糕和水果', 1)]);
    const { recognize } = wrapped.recognizer;
    recognize
      .mockImplementationOnce(recognize.getMockImplementation())
      .mockRejectedValue(new Error('No memory'));
    expect(await wrapped.show([-0.3, 0], [3.3, 0])).toBe('[我想吃蛋]');
  });

  test.each(['prepare', 'recognize'])('is read at the next stroke after %s has failed', async (call) => {
    const short = drawnPage([typeset('今天下雨', 0)]);
    short.recognizer[call].mockRejectedValueOnce(new Error('No memory'));
    const reader = open(short);
    const highlight = short.strokeThrough([-0.3, 0], [3.3, 0]);
    await expect(reader.read(highlight)).rejects.toThrow('No memory');
    expect(spell(await reader.read(highlight))).toBe('[今天下雨]');
  });
});
