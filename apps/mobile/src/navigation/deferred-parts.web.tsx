import {
  useEffect,
  useState,
  type ComponentType,
  type ReactElement,
} from 'react';
import { Dialog, QueryFallback } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { CallFailure } from '@item-sharing/shared/services';

type Fetch<Name extends string, Props> = () => Promise<
  Record<Name, ComponentType<Props>>
>;

interface StandInProps<Props> {
  props: Props;
  hasFailed: boolean;
  retry: () => void;
}

const UNREACHABLE = new CallFailure('unreachable');

function ScreenStandIn({
  hasFailed,
  retry,
}: StandInProps<unknown>): ReactElement {
  const error = hasFailed ? UNREACHABLE : null;
  return <QueryFallback query={{ error, isFetching: false, refetch: retry }} />;
}

function SheetStandIn({
  props,
  hasFailed,
  retry,
}: StandInProps<{ onClose: () => void }>): ReactElement | false {
  const { t } = useTranslation();
  return (
    hasFailed && (
      <Dialog
        title={t('failures.unreachable')}
        onClose={props.onClose}
        action={{ label: t('common.retry'), onPress: retry }}
      />
    )
  );
}

/**
 * A browser may remember a failed import for as long as the page lives, and an upgrade of the
 * server removes the files that this page knows. A new page mends both, if the server answers.
 */
async function reloadIfServed(): Promise<void> {
  const health = await fetch('/health').catch(() => null);
  if (health?.ok) location.reload();
}

/**
 * Components whose code a browser fetches late. Unlike with React's `lazy`, one that has
 * already arrived draws at once, and one that failed can be tried again.
 */
export class DeferredParts {
  private readonly loaders: (() => Promise<unknown>)[] = [];

  screen<Name extends string, Props extends object>(
    name: Name,
    fetchCode: Fetch<Name, Props>,
  ): ComponentType<Props> {
    return this.defer(name, fetchCode, ScreenStandIn);
  }

  sheet<Name extends string, Props extends { onClose: () => void }>(
    name: Name,
    fetchCode: Fetch<Name, Props>,
  ): ComponentType<Props> {
    return this.defer<Name, Props>(name, fetchCode, SheetStandIn);
  }

  /** For what nobody asked for, and so nobody waits for. */
  unprompted<Name extends string, Props extends object>(
    name: Name,
    fetchCode: Fetch<Name, Props>,
  ): ComponentType<Props> {
    return this.defer(name, fetchCode, () => null);
  }

  /** One at a time, so that a tap never queues behind them all. */
  async loadAll(): Promise<void> {
    for (const load of this.loaders) {
      if (navigator.onLine) await load();
    }
  }

  private defer<Name extends string, Props extends object>(
    name: Name,
    fetchCode: Fetch<Name, Props>,
    StandIn: ComponentType<StandInProps<Props>>,
  ): ComponentType<Props> {
    let Part: ComponentType<Props> | undefined;
    const load = async (): Promise<'loaded' | 'failed'> => {
      Part ??= (await fetchCode().catch(() => undefined))?.[name];
      return Part ? 'loaded' : 'failed';
    };
    this.loaders.push(load);

    return function Deferred(props: Props): ReactElement {
      const [state, setState] = useState(Part ? 'loaded' : 'loading');
      useEffect(() => void load().then(setState), []);

      const retry = async (): Promise<void> => {
        setState('loading');
        const outcome = await load();
        if (outcome === 'failed') await reloadIfServed();
        setState(outcome);
      };
      return Part ? (
        <Part {...props} />
      ) : (
        <StandIn
          props={props}
          hasFailed={state === 'failed'}
          retry={() => void retry()}
        />
      );
    };
  }
}
