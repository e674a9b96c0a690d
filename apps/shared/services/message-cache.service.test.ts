import { InfiniteQueryObserver } from '@tanstack/react-query';
import { expect, it, onTestFinished } from 'vitest';
import type { Message } from '../schemas';
import { createQueryCache } from './cache.service';
import { addToThread, threadKey } from './message-cache.service';

const message = (text: string): Message => ({
  id: text,
  clientId: text,
  conversationId: 'chat',
  senderId: 'tom',
  text,
  sentAt: '2027-01-06T10:00:00.000Z',
});

/** An open thread, whose each fetch reads `stored` at once and answers a moment later. */
function watchThread(stored: Message[]) {
  const cache = createQueryCache();
  const thread = new InfiniteQueryObserver(cache, {
    queryKey: threadKey('chat'),
    queryFn: async () => {
      const data = [...stored];
      await new Promise(resolve => setTimeout(resolve));
      return { data, nextCursor: null };
    },
    initialPageParam: null,
    getNextPageParam: () => null,
  });
  onTestFinished(thread.subscribe(() => {}));
  const texts = () =>
    thread
      .getCurrentResult()
      .data?.pages.flatMap(page => page.data.map(({ text }) => text));
  return { cache, texts };
}

it('shows a message once though it comes as an event and as an acknowledgement', async () => {
  const { cache, texts } = watchThread([message('one')]);
  await expect.poll(texts).toEqual(['one']);
  addToThread(cache, message('two'));
  addToThread(cache, message('two'));
  expect(texts()).toEqual(['two', 'one']);
});

it('keeps a message that arrives while the thread first loads', async () => {
  const stored = [message('one')];
  const { cache, texts } = watchThread(stored);
  await Promise.resolve();
  stored.unshift(message('two'));
  addToThread(cache, message('two'));
  await expect.poll(texts).toEqual(['two', 'one']);
});
