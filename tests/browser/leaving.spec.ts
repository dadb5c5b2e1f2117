import { printPage } from './support/printedPage';
import { expect, test } from './support/test';

const LINES = Array.from({ length: 6 }, () => '小河边的柳树发芽了，孩子们在草地上放风筝');

/** Notes the name of each job that a worker is given, and holds lines back as a slow device would. */
function watchJobs() {
  const { postMessage } = Worker.prototype;
  const released = new Promise((resolve) => (globalThis.releaseLines = resolve));
  globalThis.jobs = [];
  Worker.prototype.postMessage = async function (message, ...rest) {
    const name = message.path?.[0];
    globalThis.jobs.push(name);
    if (name === 'recognize') await released;
    postMessage.call(this, message, ...rest);
  };
}

test('leaving a page cancels its jobs, and costs no worker however soon it is left', async ({
  app,
  page,
}) => {
  const workers = [];
  page.on('worker', (worker) => worker.url().includes('ppocr') && workers.push(worker));
  await page.evaluate(watchJobs);
  const countOf = (name) =>
    page.evaluate((wanted) => globalThis.jobs.filter((job) => job === wanted).length, name);
  const photo = await printPage(LINES, { width: 800, height: 450, fontSize: 32, leading: 1.8 });

  await app.choosePhoto(photo);
  await page.goBack();
  await expect.poll(() => countOf('closePhoto'), { timeout: 60_000 }).toBe(2);

  await app.choosePhoto(photo);
  const scribble = LINES.flatMap((_, line) => photo.along(line).filter((_, step) => step % 11 === 0));
  await app.drag(await app.onScreen(photo, scribble));
  await expect.poll(() => countOf('recognize'), { timeout: 60_000 }).toBe(2);
  await page.goBack();
  await app.button('Choose photo').waitFor();
  await page.evaluate(() => globalThis.releaseLines());
  await expect.poll(() => countOf('closePhoto'), { timeout: 60_000 }).toBe(4);

  expect(await countOf('recognize')).toBe(2);
  expect(workers).toHaveLength(2);
});
