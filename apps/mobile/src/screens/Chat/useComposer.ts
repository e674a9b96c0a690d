import { useEffect, useState } from 'react';
import { useToasts } from '@item-sharing/shared/hooks';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { useOutbox } from '@item-sharing/shared/contexts/ChatContext';
import { textProblem } from '@item-sharing/shared/rules';

interface Composer {
  text: string;
  type: (text: string) => void;
  canSend: boolean;
  send: () => void;
}

/** What is typed stays on the device until it is sent, so leaving the chat loses nothing. */
export function useComposer(conversationId: string): Composer {
  const { t } = useTranslation();
  const { store } = useSession();
  const outbox = useOutbox();
  const toasts = useToasts();
  const [text, setText] = useState('');
  const key = `typed:${conversationId}`;

  useEffect(() => {
    void store
      .getItem(key)
      .then(kept => setText(typed => typed || (kept ?? '')));
  }, [store, key]);

  const type = (typed: string): void => {
    setText(typed);
    // On a full device the text still shows, and sending it reports the problem.
    (typed ? store.setItem(key, typed) : store.removeItem(key)).catch(
      () => undefined,
    );
  };
  const canSend = textProblem('message', text) === null;
  const send = (): void => {
    if (!canSend) return;
    type('');
    outbox.add({ conversationId, text: text.trim() }).catch(() => {
      type(text);
      toasts.problem(t('chat.notStored'));
    });
  };
  return { text, type, canSend, send };
}
