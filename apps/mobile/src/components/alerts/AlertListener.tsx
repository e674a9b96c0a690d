import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faComment } from '@fortawesome/free-solid-svg-icons/faComment';
import { faGift } from '@fortawesome/free-solid-svg-icons/faGift';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import {
  NavigationContainerRefContext,
  useNavigation,
} from '@react-navigation/native';
import { use, useEffect, useEffectEvent } from 'react';
import { useToasts } from '@item-sharing/shared/hooks';
import type { Push } from '@item-sharing/shared/schemas';
import { useAlertText } from './useAlertText';
import { usePushService } from './usePushService';

const ICONS = {
  message: faComment,
  reserved: faGift,
  released: faCircleInfo,
  changed: faCircleInfo,
  nearby: faLocationDot,
};

/** Shows each push as an alert that opens its chat or item. */
export function AlertListener(): null {
  const pushes = usePushService();
  const textOf = useEffectEvent(useAlertText());
  const { news, withdrawNews } = useToasts();
  const navigation = useNavigation();
  const container = use(NavigationContainerRefContext);

  const isAboutOpenChat = useEffectEvent((push: Push): boolean => {
    const params: { conversationId?: string } | undefined =
      container?.getCurrentRoute()?.params;
    return (
      push.kind !== 'nearby' && push.conversationId === params?.conversationId
    );
  });
  const open = useEffectEvent((push: Push): void => {
    // The item of an ended reservation may be gone, and its chat says what happened.
    if (push.kind === 'message' || push.kind === 'released')
      navigation.navigate('Chat', { conversationId: push.conversationId });
    else navigation.navigate('ItemDetail', { itemId: push.itemId });
  });

  useEffect(() => {
    let latest: Push | undefined;
    const show = async (push: Push): Promise<void> => {
      if (isAboutOpenChat(push)) return;
      latest = push;
      const text = await textOf(push);
      if (!text || push !== latest || isAboutOpenChat(push)) return;
      const link = { icon: ICONS[push.kind], open: () => open(push) };
      news({ ...text, link });
    };
    const stop = pushes.onReceive(push => void show(push));
    const stopWatching = container?.addListener('state', () => {
      if (latest && isAboutOpenChat(latest)) withdrawNews();
    });
    // Toasts outlive a session, and the next user of the device must see nothing of this one.
    return () => {
      stop();
      stopWatching?.();
      latest = undefined;
      withdrawNews();
    };
  }, [pushes, container, news, withdrawNews]);

  return null;
}
