import { memoize } from 'es-toolkit/function';

/** Does a job once for each request, by the request's contents. A job that failed is done afresh. */
export function keptUnlessFailed<Result, Request = void>(
  job: (request: Request) => Promise<Result>,
): (request: Request) => Promise<Result> {
  const kept = memoize(
    (request: Request): Promise<Result> =>
      job(request).catch((error: unknown) => {
        kept.cache.delete(JSON.stringify(request));
        throw error;
      }),
    { getCacheKey: JSON.stringify },
  );
  return kept;
}
