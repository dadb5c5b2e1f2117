import { workerQueue } from './workerQueue';

const never = () => new Promise(() => undefined);

function setUp() {
  const workers = [];
  const { run } = workerQueue(() => {
    workers.push({ addEventListener: jest.fn(), terminate: jest.fn() });
    return workers.at(-1);
  });
  return { workers, run };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('starts one worker, when first needed, and runs one job at a time', async () => {
  const { workers, run } = setUp();
  expect(workers).toHaveLength(0);
  const ended = [];
  const job = (name, ms) =>
    run(() => new Promise((resolve) => setTimeout(() => resolve(ended.push(name)), ms)));
  const jobs = [job('slow', 500), job('quick', 1)];
  await jest.runAllTimersAsync();
  await Promise.all(jobs);
  expect([ended, workers.length]).toEqual([['slow', 'quick'], 1]);
});

test.each([
  ['fails', () => Promise.reject(new Error('Out of memory')), () => undefined],
  ['crashes', never, (worker) => worker.onerror()],
  ['goes silent', never, () => jest.runAllTimers()],
])('a worker that %s rejects its job, and the next job gets a new one', async (_, job, strike) => {
  const { workers, run } = setUp();
  const outcomes = Promise.allSettled([run(job), run(async () => 'read')]);
  await jest.advanceTimersByTimeAsync(1);
  strike(workers[0]);
  expect((await outcomes).map(({ status }) => status)).toEqual(['rejected', 'fulfilled']);
  expect(workers.map(({ terminate }) => terminate.mock.calls.length)).toEqual([1, 0]);
});

test('cancelled jobs never reach the worker, which stays for the next', async () => {
  const { workers, run } = setUp();
  const closing = new AbortController();
  const job = jest.fn(async () => closing.abort());
  const outcomes = await Promise.allSettled([
    run(job, closing.signal),
    run(job, closing.signal),
    run(async () => 'read'),
  ]);
  expect(outcomes.map(({ status }) => status)).toEqual(['fulfilled', 'rejected', 'fulfilled']);
  expect([job.mock.calls.length, workers.length, workers[0].terminate.mock.calls.length]).toEqual([1, 1, 0]);
});

test('a worker that dies while idle is replaced', async () => {
  const { workers, run } = setUp();
  await run(async () => 'read');
  workers[0].onerror();
  await run(async () => 'read');
  expect(workers).toHaveLength(2);
});
