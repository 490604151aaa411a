import { Cancelled, createJob, partOf } from './job';

test('progress is passed on once for each whole percent, with a part scaled into its stretch', () => {
  const seen = [];
  const part = partOf(createJob({ onProgress: (fraction) => seen.push(fraction) }), 0.5, 1);
  [0, 0.001, 0.5, 0.501, 1].forEach(part.report);
  expect(seen).toEqual([0.5, 0.75, 1]);
});

test('the thread is handed over only once a slice is used up, and a cancel made meanwhile is seen', async () => {
  jest.useFakeTimers();
  const controller = new AbortController();
  const job = createJob({ signal: controller.signal, pause: async () => controller.abort() });
  await job.checkpoint();
  expect(controller.signal.aborted).toBe(false);
  jest.advanceTimersByTime(20);
  await expect(job.checkpoint()).rejects.toBeInstanceOf(Cancelled);
});
