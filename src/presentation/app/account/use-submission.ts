import { useEffect, useRef, useState } from 'react';
import type { FieldValues, UseFormReturn } from 'react-hook-form';
import useLatestCallback from 'use-latest-callback';
import { failed, type Outcome } from '@core/outcome';
import type { SignInFault } from '@domain/membership/identity';
import { errorMessage } from '@presentation/base/feedback/loaded';
import { accountWords } from '@presentation/i18n/account';
import { useWords } from '@presentation/i18n/words';

/** Null when a field needs mending, and nothing was sent. */
export type Sent = Outcome<unknown, SignInFault | Error> | null;

export interface Submission {
  submit(): Promise<void>;
  busy: boolean;
  done: boolean;
  failure: string | undefined;
}

/** The form's values as its schema cleans them, or null once its errors are shown. */
export function validValues<Values extends FieldValues>(form: UseFormReturn<Values>): Promise<Values | null> {
  return new Promise((resolve) => void form.handleSubmit(resolve, () => resolve(null))());
}

/** Sends one at a time. `onDone` runs after the success is drawn, when leaving no longer asks a question. */
export function useSubmission(send: () => Promise<Sent>, onDone: () => void): Submission {
  const { faults } = useWords(accountWords);
  const [{ busy, sent }, setProgress] = useState<{ busy: boolean; sent: Sent }>({ busy: false, sent: null });
  const sending = useRef(false);

  const finish = useLatestCallback(onDone);
  useEffect(() => {
    if (sent?.ok) finish();
  }, [sent, finish]);

  async function submit(): Promise<void> {
    if (sending.current) return;
    sending.current = true;
    setProgress({ busy: true, sent: null });
    setProgress({ busy: false, sent: await send().catch(failed<Error>) });
    sending.current = false;
  }

  const error = sent?.ok === false ? sent.error : undefined;
  const failure = typeof error === 'string' ? faults[error] : error && errorMessage(error);
  return { submit, busy, done: sent?.ok === true, failure };
}
