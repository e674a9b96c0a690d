import { useState } from 'react';
import { useAction, useWording } from '@item-sharing/shared/hooks';
import { emailProblem, passwordProblem } from '@item-sharing/shared/rules';
import type { SignedIn } from '@item-sharing/shared/schemas';
import {
  CallFailure,
  failureCodeOf,
  requestRecovery,
  requestSignIn,
  type FailureCode,
} from '@item-sharing/shared/services';
import { DEVICE_STORE } from '../../platform/device-store';
import { SERVER_ADDRESS } from '../../platform/server-address';

type CredentialField = 'email' | 'password' | 'recoveryCode';

/** `create` is a sign-in that waits for the user to agree to a new account. */
type Mode = 'sign-in' | 'create' | 'recover';

const FIELD_AT_FAULT: Partial<Record<FailureCode, CredentialField>> = {
  email_invalid: 'email',
  account_unknown: 'email',
  password_too_short: 'password',
  password_too_long: 'password',
  password_wrong: 'password',
  recovery_wrong: 'recoveryCode',
};

interface CredentialsForm {
  mode: Mode;
  isBusy: boolean;
  setMode: (mode: Mode) => void;
  field: (name: CredentialField) => {
    value: string;
    error?: string;
    onChangeText: (text: string) => void;
  };
  submit: () => void;
}

export function useCredentialsForm(
  onSignedIn: (signedIn: SignedIn) => Promise<void>,
): CredentialsForm {
  const wording = useWording();
  const [mode, setMode] = useState<Mode>('sign-in');
  const [values, setValues] = useState({
    email: '',
    password: '',
    recoveryCode: '',
  });
  const [fault, setFault] = useState<unknown>(null);

  const ask = (): Promise<SignedIn> => {
    const { email, password } = values;
    const problem = emailProblem(email) ?? passwordProblem(password);
    if (problem) throw new CallFailure(problem);
    const host = { serverAddress: SERVER_ADDRESS, device: DEVICE_STORE };
    return mode === 'recover'
      ? requestRecovery(host, values)
      : requestSignIn(host, {
          email,
          password,
          create: mode === 'create',
        });
  };

  const { run, isBusy } = useAction(async () => {
    setFault(null);
    try {
      await onSignedIn(await ask());
    } catch (error) {
      const code = failureCodeOf(error);
      if (mode === 'create') setMode('sign-in');
      if (mode === 'sign-in' && code === 'account_unknown') setMode('create');
      else if (FIELD_AT_FAULT[code]) setFault(error);
      else throw error;
    }
  });

  return {
    mode,
    isBusy,
    setMode: next => {
      setFault(null);
      setMode(next);
    },
    field: name => ({
      value: values[name],
      error:
        FIELD_AT_FAULT[failureCodeOf(fault)] === name
          ? wording.failure(fault)
          : undefined,
      onChangeText: text => {
        setFault(null);
        setValues(current => ({ ...current, [name]: text }));
      },
    }),
    submit: () => run(),
  };
}
