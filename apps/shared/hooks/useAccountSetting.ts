import { useAccount } from '../contexts';
import type { Account, AccountChanges } from '../schemas';
import { useAction } from './useAction';
import { useSaveAccount } from './useSaveAccount';

/** One of the account's settings, which shows its new value while that is being saved. */
export function useAccountSetting<
  Name extends keyof Account & keyof AccountChanges,
>(name: Name): [Account[Name], (value: Account[Name]) => void] {
  const account = useAccount();
  const { mutateAsync, isPending, variables } = useSaveAccount();
  const { run } = useAction((value: Account[Name]) =>
    mutateAsync({ [name]: value }),
  );
  return [{ ...account, ...(isPending && variables) }[name], run];
}
