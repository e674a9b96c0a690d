import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faCircleExclamation } from '@fortawesome/free-solid-svg-icons/faCircleExclamation';
import {
  useCallback,
  useEffect,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { NotifierRoot } from 'react-native-notifier';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { CORNER, SIZE, SPACE } from '../constants';
import { usePalette, useTranslation } from '../contexts';
import { common } from './common-styles';
import { Icon } from './Icon';
import { ToastContext, type ToastContent } from '../hooks';
import { AppText } from './AppText';

/** Leaves the Back button within reach. */
const BELOW_HEADER = 68;

/** The notifier makes the whole card one button, so its last word is only a label. */
function ToastCard({
  message,
  detail,
  isFailure,
  onRetry,
  link,
}: ToastContent): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const surface = {
    backgroundColor: colors.raised,
    borderColor: colors.divider,
    boxShadow: `0 6px 24px ${colors.shadow}`,
  };
  const outcome = isFailure
    ? ({ icon: faCircleExclamation, tone: 'error' } as const)
    : ({ icon: faCircleCheck, tone: 'success' } as const);
  return (
    <View style={styles.lane}>
      <View style={[styles.toast, surface]}>
        <Icon
          icon={link?.icon ?? outcome.icon}
          size={20}
          tone={link ? 'primary' : outcome.tone}
        />
        <View style={common.fill}>
          <AppText strong>{message}</AppText>
          {detail && (
            <AppText size="small" tone="muted" numberOfLines={link && 2}>
              {detail}
            </AppText>
          )}
        </View>
        {(onRetry ?? link) && (
          <AppText tone="primary" strong>
            {t(link ? 'alerts.open' : 'common.retry')}
          </AppText>
        )}
      </View>
    </View>
  );
}

function ShownToast({
  content,
  onHidden,
}: {
  content: ToastContent;
  onHidden: (content: ToastContent) => void;
}): ReactElement {
  const notifier = useRef<NotifierRoot>(null);
  const insets = useSafeAreaInsets();
  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(
      [content.message, content.detail].join(' '),
    );
    const action = content.onRetry ?? content.link?.open;
    let isTaken = false;
    notifier.current?.showNotification({
      Component: ToastCard,
      componentProps: content,
      containerProps: { role: 'alert' },
      duration: action ? 10_000 : 5_000,
      // The card can still be tapped while it slides away.
      onPress: () => {
        if (!isTaken) action?.();
        isTaken = true;
      },
      onHidden: () => onHidden(content),
    });
  }, [content, onHidden]);
  return (
    <NotifierRoot
      ref={notifier}
      omitGlobalMethodsHookup
      // In a browser it would be fixed, and span the window rather than the app's column.
      containerStyle={{ position: 'absolute', top: insets.top + BELOW_HEADER }}
    />
  );
}

/** Mounts the notifier only while it shows: at rest it is an unnamed button, off the screen. */
export function ToastProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const [content, show] = useState<ToastContent | null>(null);
  const forget = useCallback(
    (hidden: ToastContent) =>
      show(current => (current === hidden ? null : current)),
    [],
  );
  return (
    <ToastContext value={show}>
      {children}
      {content && <ShownToast content={content} onHidden={forget} />}
    </ToastContext>
  );
}

const styles = StyleSheet.create({
  lane: { paddingHorizontal: SPACE.gap },
  toast: {
    minHeight: SIZE.button + SPACE.tight,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.tight,
    borderWidth: 1,
    borderRadius: CORNER.dialog,
  },
});
