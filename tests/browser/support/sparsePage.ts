import { printPage } from './printedPage';

/** Two lines at the top of the page, and one at its foot. */
export const LINES = [
  '今天天气很好',
  '我喜欢看书',
  '',
  '',
  '',
  '',
  '',
  '',
  '',
  '',
  '请把你的名字写在这张纸的最下面',
];

export async function openPage(app) {
  const page = await printPage(LINES);
  await app.choosePhoto(page);
  return page;
}
