import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faComment } from '@fortawesome/free-solid-svg-icons/faComment';
import { faGift } from '@fortawesome/free-solid-svg-icons/faGift';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import {
  NavigationContainerRefContext,
  useLinkBuilder,
  useNavigation,
} from '@react-navigation/native';
import { focusManager } from '@tanstack/react-query';
import { use, useEffect, useEffectEvent } from 'react';
import { useToasts } from '@item-sharing/shared/hooks';
import type { Push } from '@item-sharing/shared/schemas';
import { backgroundAlerts } from '../../platform/background-alerts';
import { useAlertText } from './useAlertText';
import { usePushService } from './usePushService';

const ICONS = {
  message: faComment,
  reserved: faGift,
  released: faCircleInfo,
  changed: faCircleInfo,
  nearby: faLocationDot,
};

type Screen =
  ['Chat', { conversationId: string }] | ['ItemDetail', { itemId: string }];

/** The item of an ended reservation may be gone, and its chat says what happened. */
function screenOf(push: Push): Screen {
  return push.kind === 'message' || push.kind === 'released'
    ? ['Chat', { conversationId: push.conversationId }]
    : ['ItemDetail', { itemId: push.itemId }];
}

const subjectOf = (push: Push): string =>
  push.kind === 'nearby' ? push.itemId : push.conversationId;

/** Shows each push as an alert that opens its chat or item: in the app, or through the system while the app is out of sight. */
export function AlertListener(): null {
  const pushes = usePushService();
  const textOf = useEffectEvent(useAlertText());
  const { news, withdrawNews } = useToasts();
  const navigation = useNavigation();
  const { buildHref } = useLinkBuilder();
  const container = use(NavigationContainerRefContext);

  const chatInSight = useEffectEvent((): string | undefined => {
    const params: { conversationId?: string } | undefined =
      container?.getCurrentRoute()?.params;
    return focusManager.isFocused() ? params?.conversationId : undefined;
  });
  const open = useEffectEvent((push: Push): void =>
    navigation.navigate(...screenOf(push)),
  );
  const hrefOf = useEffectEvent((push: Push): string | undefined => {
    const [name, params] = screenOf(push);
    return buildHref(name, params);
  });

  useEffect(() => {
    let latest: Push | undefined;
    let isListening = true;
    const isInSight = (push: Push): boolean =>
      subjectOf(push) === chatInSight();

    const show = async (push: Push): Promise<void> => {
      if (isInSight(push)) return;
      latest = push;
      const text = await textOf(push);
      if (!text || !isListening) return;
      const alert = {
        ...text,
        push,
        subject: subjectOf(push),
        href: hrefOf(push),
      };
      if (!focusManager.isFocused() && (await backgroundAlerts.show(alert)))
        return;
      if (push !== latest || isInSight(push)) return;
      const link = { icon: ICONS[push.kind], open: () => open(push) };
      news({ ...text, link });
    };
    const withdrawSeen = (): void => {
      const chat = chatInSight();
      if (chat) void backgroundAlerts.withdraw(chat);
      if (latest && isInSight(latest)) withdrawNews();
    };

    const stops = [
      pushes.onReceive(push => void show(push)),
      backgroundAlerts.onOpen(push => open(push)),
      container?.addListener('state', withdrawSeen),
      focusManager.subscribe(withdrawSeen),
    ];
    // Alerts outlive a session, and the next user of the device must see nothing of this one.
    return () => {
      stops.forEach(stop => stop?.());
      isListening = false;
      latest = undefined;
      withdrawNews();
      void backgroundAlerts.withdraw();
    };
  }, [pushes, container, news, withdrawNews]);

  return null;
}
