import { useQueryClient, type Query } from '@tanstack/react-query';
import { useEffect, useMemo, type ReactElement, type ReactNode } from 'react';
import { AfterFirstPaint } from '@item-sharing/shared/components';
import { ScreenContext } from '@item-sharing/shared/contexts';
import { useToasts } from '@item-sharing/shared/hooks';
import { failureCodeOf } from '@item-sharing/shared/services';

interface Props {
  route: { key: string; name: string };
  navigation: {
    isFocused: () => boolean;
    addListener: (event: 'focus', listener: () => void) => () => void;
  };
  children: ReactNode;
}

/** A first load shows its failure in place of the content, and a next page at the foot of the list. */
function isFailedRefresh({ state }: Query): boolean {
  return (
    state.data !== undefined &&
    !state.fetchMeta?.fetchMore &&
    failureCodeOf(state.error) === 'server_error'
  );
}

/** Fetches a screen's queries again when it comes back into view, and offers a retry if the server fails at that. */
function ScreenRefresher({ route, navigation, children }: Props): ReactElement {
  const cache = useQueryClient();
  const toasts = useToasts();
  const meta = useMemo(() => ({ screen: route.key }), [route.key]);

  useEffect(() => {
    const isOnScreen = (query: Query): boolean =>
      query.observers.some(({ options }) => options.meta === meta);
    const refresh = (): void =>
      void cache.refetchQueries(
        { predicate: isOnScreen },
        { cancelRefetch: false },
      );
    const stopFocus = navigation.addListener('focus', refresh);
    const stopFailures = cache.getQueryCache().subscribe(event => {
      if (event.type !== 'updated' || event.action.type !== 'error') return;
      const query = event.query as Query;
      if (navigation.isFocused() && isOnScreen(query) && isFailedRefresh(query))
        toasts.failure(query.state.error, refresh);
    });
    return () => {
      stopFocus();
      stopFailures();
    };
  }, [cache, meta, navigation, toasts]);

  return <ScreenContext value={meta}>{children}</ScreenContext>;
}

/** No tap waits for the first screen. On the others, the new header or tab is the tap's answer. */
const DRAWN_AT_ONCE = ['Tabs', 'Discover'];

/** For a navigator's `screenLayout`, which is called as a function and so cannot hold hooks. */
export const refreshingLayout = ({
  children,
  ...props
}: Props): ReactElement => (
  <ScreenRefresher {...props}>
    {DRAWN_AT_ONCE.includes(props.route.name) ? (
      children
    ) : (
      <AfterFirstPaint>{children}</AfterFirstPaint>
    )}
  </ScreenRefresher>
);
