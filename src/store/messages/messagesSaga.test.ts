import { launchApp } from '@tests/support/testApp';
import { deleteProduct, moveBackToTry } from '../products/productTasks';
import { messageShown, selectMessages } from './messagesSlice';

const kinds = app => app.select(selectMessages).map(message => message.kind);

beforeEach(() => jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] }));
afterEach(() => jest.useRealTimers());

test('a confirmation lasts its own five seconds, and an offer to undo outlasts it', async () => {
  const app = await launchApp();
  await app.run(deleteProduct, await app.add());
  await app.add();
  await jest.advanceTimersByTimeAsync(3000);
  await app.add();
  await jest.advanceTimersByTimeAsync(4999);
  expect(kinds(app)).toEqual(['deleted', 'saved']);
  await jest.advanceTimersByTimeAsync(1);
  expect(kinds(app)).toEqual(['deleted']);
});

test('a confirmation goes at the next change', async () => {
  const app = await launchApp();
  await app.run(moveBackToTry, await app.add());
  expect(kinds(app)).toEqual([]);
});

test('one confirmation is enough after paying', async () => {
  const app = await launchApp();
  app.store.dispatch(messageShown({ kind: 'premium' }));
  app.store.dispatch(messageShown({ kind: 'saved', id: 'id', status: 'reviewed' }));
  expect(kinds(app)).toEqual(['saved']);
});
