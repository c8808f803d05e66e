const { coalesce, createQueue, sleep, withinTime } = require('./async');

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('a time limit gives null for a slow promise, and passes on a value or a failure', async () => {
  const results = Promise.allSettled([
    withinTime(sleep(101), 100),
    withinTime(Promise.resolve(7), 100),
    withinTime(Promise.reject('refused'), 100),
  ]);
  await jest.advanceTimersByTimeAsync(100);
  expect(await results).toMatchObject([{ value: null }, { value: 7 }, { reason: 'refused' }]);
});

test('a queue runs its jobs in order, past one that fails', async () => {
  const enqueue = createQueue();
  const order = [];
  const jobs = Promise.allSettled([
    enqueue(() => sleep(50).then(() => order.push('slow'))),
    enqueue(() => Promise.reject(new Error())),
    enqueue(async () => order.push('quick')),
  ]);
  await jest.runAllTimersAsync();
  await jobs;
  expect(order).toEqual(['slow', 'quick']);
});

test('calls made during a run share the one run that follows it', async () => {
  let runs = 0;
  const run = coalesce(() => sleep(10).then(() => ++runs));
  const first = run();
  await jest.advanceTimersByTimeAsync(5);
  const results = Promise.all([first, run(), run()]);
  await jest.runAllTimersAsync();
  expect(await results).toEqual([1, 2, 2]);
});
