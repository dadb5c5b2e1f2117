import type { Recognizer } from '@/core/page/recognition/contract';
import { logFailure } from '../logFailure';
import type { PpocrJobs } from './ppocr/ppocr.worker';
import { workerQueue } from './ppocr/workerQueue';

function startWorker(): Worker {
  return new Worker(new URL('./ppocr/ppocr.worker', window.location.href));
}

// Both workers recognise lines. Only the first searches for them, because the detector takes the most memory.
const searcher = workerQueue<PpocrJobs>(startWorker);
const helper = workerQueue<PpocrJobs>(startWorker);

/** The job that needs this work does it again if it failed. */
function inAdvance(work: Promise<unknown>): void {
  work.catch(logFailure('Loading the recogniser'));
}

export const recognizer: Recognizer = {
  isAvailable: true,
  concurrency: 2,

  warmUp() {
    inAdvance(searcher.run((jobs) => jobs.loadDetector()));
    inAdvance(helper.run((jobs) => jobs.loadReader()));
  },

  prepare(imageUri) {
    const page = searcher.run((jobs) => jobs.prepare(imageUri));
    inAdvance(searcher.run((jobs) => jobs.loadReader()));
    inAdvance(helper.run((jobs) => jobs.loadReader().then(() => jobs.openPhoto(imageUri))));
    return page;
  },

  findLines: (imageUri, cropBox, closeUp) =>
    searcher.run((jobs) => jobs.findLines(imageUri, cropBox, closeUp)),

  // The line is straightened straight from the photo, so no crop is cut.
  recognize(imageUri, _cropBox, line) {
    const worker = searcher.load() < helper.load() ? searcher : helper;
    return worker.run((jobs) => jobs.recognize(imageUri, line));
  },
};
