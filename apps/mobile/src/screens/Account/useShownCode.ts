import { useState } from 'react';
import { useSession } from '@item-sharing/shared/contexts';
import { forgetCode } from '@item-sharing/shared/services';

interface ShownCode {
  code: string | null;
  show: (code: string) => void;
  /** Also removes the copy that the device holds until the user has saved it. */
  forget: () => void;
}

export function useShownCode(): ShownCode {
  const session = useSession();
  const [code, setCode] = useState<string | null>(null);
  return {
    code,
    show: setCode,
    forget: () => {
      void forgetCode(session.store);
      setCode(null);
    },
  };
}
