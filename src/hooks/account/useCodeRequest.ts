import { useState } from 'react';
import type { RequestCodeAnswer } from '@engine';
import { useTask } from '@hooks/app/useTask';
import { cleanEmail, requestCode } from '@stores/account';

const SLOW_MS = 3000;

/** `unknown`: the server has not said whether it sent a code. */
type Sent = { email: string; delivery: RequestCodeAnswer['delivery'] | 'unknown'; isNew?: boolean };

/** Asks for a sign-in code. A mail can arrive before the server answers, or with no answer at all. */
export function useCodeRequest(typedEmail: string) {
  const { run, isBusy, failure, dismiss } = useTask();
  const [sent, setSent] = useState<Sent | null>(null);

  async function request() {
    const email = await cleanEmail(typedEmail);
    const unanswered: Sent = { email, delivery: 'unknown' };
    if (sent) setSent(unanswered);
    const timer = setTimeout(() => setSent(unanswered), SLOW_MS);
    const answer = await requestCode(email).finally(() => clearTimeout(timer));
    setSent({ email, ...answer, isNew: sent !== null });
  }

  return {
    sent,
    isSending: isBusy,
    failure,
    send: () => run(request),
    /** Goes on to the code without asking for one. */
    skip: () =>
      run(async () => setSent({ email: await cleanEmail(typedEmail), delivery: 'unknown' })),
    reset: () => {
      dismiss();
      setSent(null);
    },
  };
}
