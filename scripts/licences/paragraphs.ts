/** A line that starts an item of a list: "a.", "iv.", "2." or "(b)". */
const LIST_ITEM = /^\s*(\(\w{1,3}\)|(\d{1,2}|[a-z]|[ivx]+)\.)\s/;

/** A list item follows a line that ended a sentence or an earlier item. Elsewhere "(b)" is part of a sentence. */
const CLAUSE_END = /([.:;]|[;,] (and|or),?)\s*$/;

/** Underlines, and the sides of a box, that are drawn with characters. */
const DRAWING = /^[-=*]{4,}$|^\* +-{4,}|^\* | \*$/gm;

/** Joins the lines of a text that was wrapped for a terminal, so that the screen can wrap it again. */
export function paragraphsOf(text: string): string[] {
  const paragraphs: string[][] = [];
  let previous = '';
  for (const line of text.replace(DRAWING, '').split('\n')) {
    if (!previous.trim() || (LIST_ITEM.test(line) && CLAUSE_END.test(previous))) paragraphs.push([]);
    paragraphs.at(-1)?.push(line);
    previous = line;
  }
  return paragraphs.map((lines) => lines.join(' ').replace(/\s+/g, ' ').trim()).filter(Boolean);
}
