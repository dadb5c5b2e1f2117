import { wrap, type Remote } from 'comlink';
import { limitAsync } from 'es-toolkit/promise';

/** A worker that the browser has killed sends no event, so silence this long counts as its death. */
const DEADLINE_MS = 60_000;

type Job<Jobs, Result> = (jobs: Remote<Jobs>) => Promise<Result>;

export interface WorkerQueue<Jobs> {
  /** Once `signal` is aborted, a job that has not begun rejects and leaves the worker alone. */
  run<Result>(job: Job<Jobs, Result>, signal?: AbortSignal): Promise<Result>;
  /** How many jobs are running or waiting. */
  load(): number;
}

/** Runs jobs in turn on a worker that is started when needed, and replaced after any failure. */
export function workerQueue<Jobs>(start: () => Worker): WorkerQueue<Jobs> {
  let running: { worker: Worker; jobs: Remote<Jobs> } | undefined;
  let load = 0;

  function runNow<Result>(job: Job<Jobs, Result>, signal?: AbortSignal): Promise<Result> {
    signal?.throwIfAborted();
    const worker = running?.worker ?? start();
    const { jobs } = (running ??= { worker, jobs: wrap<Jobs>(worker) });
    let deadline: ReturnType<typeof setTimeout>;
    return new Promise<Result>((resolve, reject) => {
      const fail = (error: unknown): void => {
        worker.terminate();
        if (running?.worker === worker) running = undefined;
        reject(error);
      };
      // It stays in place after the job, for a worker that dies while idle.
      worker.onerror = () => fail(new Error('The recogniser stopped'));
      deadline = setTimeout(() => fail(new Error('The recogniser did not answer')), DEADLINE_MS);
      job(jobs).then(resolve, fail);
    }).finally(() => clearTimeout(deadline));
  }

  const runInTurn = limitAsync(runNow, 1);
  return {
    run(job, signal) {
      load++;
      return runInTurn(job, signal).finally(() => load--);
    },
    load: () => load,
  };
}
