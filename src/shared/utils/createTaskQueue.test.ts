import { createTaskQueue } from './createTaskQueue';

test('starts a task only after the previous one ends', async () => {
  const enqueueTask = createTaskQueue();
  const events: string[] = [];
  const runTask = async () => {
    events.push('start');
    await Promise.resolve();
    events.push('end');
  };

  await Promise.all([enqueueTask(runTask), enqueueTask(runTask)]);

  expect(events).toEqual(['start', 'end', 'start', 'end']);
});

test('a failed task rejects only its own promise', async () => {
  const enqueueTask = createTaskQueue();

  const results = await Promise.allSettled([
    enqueueTask(() => Promise.reject(new Error('Failed.'))),
    enqueueTask(async () => 'done'),
  ]);

  expect(results).toMatchObject([{ status: 'rejected' }, { value: 'done' }]);
});
