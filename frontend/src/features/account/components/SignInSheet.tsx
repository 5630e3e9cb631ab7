import { PASSWORD_LENGTH } from '@cube-trainer/core/api';
import { useRef, type ReactNode } from 'react';
import type { TextInput } from 'react-native';

import { Button, Notice, Sheet, Text, TextField } from '@/components/ui';

import { useSignInForm } from '../hooks/useSignInForm';

interface Props {
  visible: boolean;
  /** Why an account is needed just now. */
  reason?: string;
  onClose: () => void;
  onSignedIn?: () => void;
}

const USERNAME_HINT = 'It is public: others see it on leaderboards and in the Arena.';
const PASSWORD_HINT = `At least ${PASSWORD_LENGTH.min} characters. Keep it safe, since it can't be reset.`;

export function SignInSheet({ visible, reason, onClose, onSignedIn }: Props): ReactNode {
  const passwordField = useRef<TextInput>(null);
  const { values, faults, failure, busy, change, submit } = useSignInForm(visible, () => {
    onClose();
    onSignedIn?.();
  });
  const { create } = values;
  const action = create ? 'Create account' : 'Sign in';

  return (
    <Sheet visible={visible} title={action} onClose={onClose}>
      {reason !== undefined && <Text tone="dim">{reason}</Text>}
      <TextField
        label="Username"
        hint={create ? USERNAME_HINT : undefined}
        error={faults.username?.[0]}
        value={values.username}
        onChangeText={username => change({ username })}
        autoFocus
        autoCapitalize="none"
        autoCorrect={false}
        autoComplete="username"
        enterKeyHint="next"
        blurOnSubmit={false}
        onSubmitEditing={() => passwordField.current?.focus()}
      />
      <TextField
        ref={passwordField}
        label="Password"
        hint={create ? PASSWORD_HINT : undefined}
        error={faults.password?.[0]}
        value={values.password}
        onChangeText={password => change({ password })}
        secureTextEntry
        autoCapitalize="none"
        autoCorrect={false}
        autoComplete={create ? 'new-password' : 'current-password'}
        enterKeyHint="done"
        blurOnSubmit={false}
        onSubmitEditing={submit}
      />
      {failure !== undefined && <Notice tone="wrong" role="alert" title={failure} />}
      <Button testID="sign-in-submit" label={action} busy={busy} onPress={submit} />
      <Button
        kind="link"
        label={create ? 'I already have an account' : 'New here? Create an account'}
        onPress={() => change({ create: !create })}
      />
    </Sheet>
  );
}
