import type { Remote } from 'comlink';
import { minBy } from 'es-toolkit/array';
import type { OpenPhoto, Recognizer } from '@/core/page/recognition/contract';
import { keptUnlessFailed } from '@/core/keptUnlessFailed';
import { logFailure } from '../logFailure';
import type { PhotoFile, PpocrJobs } from './ppocr/ppocr.worker';
import { workerQueue, type WorkerQueue } from './ppocr/workerQueue';

function startWorker(): Worker {
  return new Worker(new URL('./ppocr/ppocr.worker', window.location.href));
}

// Both workers recognise lines. Only the first searches for them, because the detector takes the most memory.
const searcher = workerQueue<PpocrJobs>(startWorker);
const helper = workerQueue<PpocrJobs>(startWorker);
const BOTH = [helper, searcher];

/** The job that needs this work does it again if it failed. */
function inAdvance(work: Promise<unknown>, signal?: AbortSignal): void {
  work.catch((error: unknown) => signal?.aborted || logFailure('Loading the recogniser')(error));
}

function open(uri: string): OpenPhoto {
  const closing = new AbortController();
  const file = keptUnlessFailed(async (): Promise<PhotoFile> => ({
    uri,
    blob: await (await fetch(uri)).blob(),
  }));

  /** Runs a job on the least busy of `workers`. */
  async function run<Result>(
    workers: WorkerQueue<PpocrJobs>[],
    job: (jobs: Remote<PpocrJobs>, photo: PhotoFile) => Promise<Result>,
  ): Promise<Result> {
    const photo = await file();
    return minBy(workers, (worker) => worker.load())!.run((jobs) => job(jobs, photo), closing.signal);
  }

  return {
    prepare() {
      const page = run([searcher], (jobs, photo) => jobs.prepare(photo));
      for (const worker of BOTH) {
        const loading = run([worker], (jobs, photo) => jobs.getReadyToRecognize(photo));
        inAdvance(loading, closing.signal);
      }
      return page;
    },
    findLines: (cropBox, closeUp) =>
      run([searcher], (jobs, photo) => jobs.findLines(photo, cropBox, closeUp)),
    // The line is straightened straight from the photo, so no crop is cut.
    recognize: (_cropBox, line) => run(BOTH, (jobs, photo) => jobs.recognize(photo, line)),
    close() {
      closing.abort();
      for (const worker of BOTH) inAdvance(worker.run((jobs) => jobs.closePhoto(uri)));
    },
  };
}

export const recognizer: Recognizer = {
  isAvailable: true,
  concurrency: 2,
  warmUp() {
    inAdvance(searcher.run((jobs) => jobs.loadDetector()));
    inAdvance(helper.run((jobs) => jobs.loadReader()));
  },
  open,
};
