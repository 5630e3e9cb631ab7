import { signInSchema, type SignIn } from '@cube-trainer/core/api';
import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { z } from 'zod';

import { signIn } from '../session';
import { useServerCheck } from './useServerCheck';

type Values = Required<SignIn>;

interface SignInForm {
  values: Values;
  /** What is wrong with each field, once the user has tried to submit. */
  faults: Partial<Record<keyof Values, string[]>>;
  /** Why the last attempt failed or, before the first, why it would. */
  failure: string | undefined;
  busy: boolean;
  change(values: Partial<Values>): void;
  submit(): void;
}

const BLANK: Values = { username: '', password: '', create: false };

export function useSignInForm(open: boolean, onSignedIn: () => void): SignInForm {
  const [values, setValues] = useState(BLANK);
  const [tried, setTried] = useState(false);
  // Otherwise the mutation would keep the password in memory.
  const request = useMutation({ mutationFn: signIn, gcTime: 0 });
  const server = useServerCheck(open);
  const { data, error } = signInSchema.safeParse(values);

  return {
    values,
    faults: tried && error ? z.flattenError(error).fieldErrors : {},
    failure: (tried ? request : server).error?.message,
    busy: request.isPending,
    change(changed) {
      setValues(before => ({ ...before, ...changed }));
      if (request.isError) request.reset();
    },
    submit() {
      setTried(true);
      if (!data || request.isPending) return;
      request.mutate(data, {
        onSuccess() {
          setValues(BLANK);
          setTried(false);
          request.reset();
          onSignedIn();
        },
      });
    },
  };
}
