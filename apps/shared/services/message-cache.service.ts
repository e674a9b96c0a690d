import type {
  InfiniteData,
  QueryClient,
  QueryKey,
} from '@tanstack/react-query';
import { QUERY_ROOT } from '../constants';
import type { Message, Page } from '../schemas';
import { fetchAfresh } from './cache.service';

type Thread = InfiniteData<Page<Message>>;

export const threadKey = (conversationId: string): QueryKey => [
  QUERY_ROOT.messages,
  conversationId,
];

function withMessage(thread: Thread, message: Message): Thread {
  if (thread.pages.some(page => page.data.some(({ id }) => id === message.id)))
    return thread;
  const pages = thread.pages.map((page, index) =>
    index === 0 ? { ...page, data: [message, ...page.data] } : page,
  );
  return { ...thread, pages };
}

/** Shows a new message in its thread, once, whether it came as an event or as an acknowledgement. */
export function addToThread(cache: QueryClient, message: Message): void {
  const queryKey = threadKey(message.conversationId);
  cache.setQueryData<Thread>(
    queryKey,
    thread => thread && withMessage(thread, message),
  );
  if (cache.isFetching({ queryKey })) void fetchAfresh(cache, { queryKey });
}
