import { useRef, useState } from 'react';
import { failureOf, type Failure } from '@api/contracts';
import { logFailure } from '@device/log';
import { useText } from '@translations/text';

/** `device` is any failure that did not come from the server or the network. */
export type TaskFailure = Failure | 'device';

/** Runs one action at a time, so that a double tap acts once, and keeps why the last one failed. */
export function useTask() {
  const isRunning = useRef(false);
  const [isBusy, setBusy] = useState(false);
  const [failure, setFailure] = useState<TaskFailure | null>(null);

  /** An action that resolves to true is the last: later calls do nothing. */
  function runOnce(action: () => Promise<boolean>) {
    if (isRunning.current) return;
    isRunning.current = true;
    setBusy(true);
    setFailure(null);
    void Promise.resolve()
      .then(action)
      .catch((error: unknown) => {
        if (!failureOf(error)) logFailure('action', error);
        setFailure(failureOf(error) ?? 'device');
        return false;
      })
      .then(isLast => {
        isRunning.current = isLast;
        setBusy(false);
      });
  }

  const run = (action: () => Promise<unknown>) => runOnce(() => action().then(() => false));
  return { run, runOnce, isBusy, failure, dismiss: () => setFailure(null) };
}

const WORDED = [
  'offline',
  'invalidEmail',
  'invalidCode',
  'wrongCode',
  'expiredCode',
  'tooManyRequests',
  'mailFailed',
] as const;

export function useFailureText(failure: TaskFailure | null): string | null {
  const t = useText();
  return failure && t(`account.failures.${WORDED.find(each => each === failure) ?? 'other'}`);
}
