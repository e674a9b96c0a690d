import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { Component, type ReactElement, type ReactNode } from 'react';
import { ActionButton, Notice } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useReload } from './useReload';

/** A fault this soon after a reload is taken to be the same one. */
const REPEAT_MS = 10_000;

/** Replaces a screen that failed to render. The draft and the outbox are on the device, and stay there. */
export class ErrorBoundary extends Component<
  { children: ReactNode },
  { failedAt: number | null }
> {
  override state: { failedAt: number | null } = { failedAt: null };
  private reloadedAt = -Infinity;

  static getDerivedStateFromError(): { failedAt: number } {
    return { failedAt: Date.now() };
  }

  override render(): ReactNode {
    const { failedAt } = this.state;
    if (failedAt === null) return this.props.children;
    return (
      <CrashNotice
        isRepeat={failedAt - this.reloadedAt < REPEAT_MS}
        remount={() => {
          this.reloadedAt = Date.now();
          this.setState({ failedAt: null });
        }}
      />
    );
  }
}

function CrashNotice({
  isRepeat,
  remount,
}: {
  isRepeat: boolean;
  remount: () => void;
}): ReactElement {
  const reload = useReload(isRepeat, remount);
  const { t } = useTranslation();
  return (
    <Notice
      icon={faTriangleExclamation}
      title={t('common.crash.title')}
      detail={t('common.crash.detail')}
    >
      <ActionButton
        label={t('common.crash.reload')}
        onPress={() => void reload()}
      />
    </Notice>
  );
}
