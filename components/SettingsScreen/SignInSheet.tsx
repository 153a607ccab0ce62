import { zodResolver } from '@hookform/resolvers/zod';
import { useState, type ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import { ask } from '@/components/ui/ask';
import { FormText } from '@/components/ui/FormFields';
import { FormSheet } from '@/components/ui/FormSheet';
import { IconButton } from '@/components/ui/IconButton';
import { Segmented } from '@/components/ui/Segmented';
import { EMAIL_INPUT } from '@/components/ui/TextField';
import { useServices } from '@/hooks/useServices';
import { readAddress } from '@/sync/address';
import { ApiError } from '@/sync/api';
import type { Account } from '@/sync/engineTypes';
import { credentialsSchema, LIMITS, registrationSchema } from '@/sync/wire';
import { errorMessage } from '@/utils/errors';

const [SHORTEST, LONGEST] = LIMITS.passwordLength;

const address = z.string().transform((text, context) => {
  try {
    return readAddress(text);
  } catch (error) {
    context.addIssue(errorMessage(error));
    return z.NEVER;
  }
});

const MODES = {
  signIn: { label: 'Sign in', rules: credentialsSchema.extend({ address }) },
  register: { label: 'Register', rules: registrationSchema.extend({ address }) },
};

/** The field that shows each HTTP status's error. Other statuses, and no answer at all, go to the address field. */
const FIELD_OF_STATUS: Partial<Record<number, 'email' | 'password'>> = {
  401: 'password',
  409: 'email',
  429: 'password',
};

function askToUpload({ email, address }: Account, next: Account): Promise<boolean | null> {
  const startedOver = email === next.email && address === next.address;
  return ask({
    title: startedOver ? 'Upload your records again?' : 'Upload the earlier account’s data?',
    message: startedOver
      ? 'This account was restored from a backup or made anew, so it may lack records that this phone holds. They stay on the phone either way.'
      : `This phone holds records of ${email} on ${address}. They stay on the phone either way. Uploaded, they can be read by everyone who uses the account that you are signing in to.`,
    choices: [
      { value: false, label: 'Keep on this phone only', primary: !startedOver },
      { value: true, label: 'Upload to this account', primary: startedOver },
      { value: null, label: 'Cancel' },
    ],
  });
}

/** Needs no `onClose` after signing in, which unmounts the signed-out section and this sheet with it. */
export function SignInSheet({ last, onClose }: { last: Account | null; onClose: () => void }): ReactElement {
  const { sync } = useServices();
  const [mode, setMode] = useState<keyof typeof MODES>('signIn');
  const [passwordShown, setPasswordShown] = useState(false);
  const register = mode === 'register';
  const { control, handleSubmit, formState, setError, clearErrors } = useForm({
    resolver: zodResolver(MODES[mode].rules),
    defaultValues: { address: last?.address ?? '', email: last?.email ?? '', password: '' },
  });

  const submit = handleSubmit(async (typed) => {
    try {
      await sync.signIn({ ...typed, register, uploadEarlierData: (earlier) => askToUpload(earlier, typed) });
    } catch (error) {
      if (!(error instanceof ApiError)) throw error;
      setError(FIELD_OF_STATUS[error.status ?? 0] ?? 'address', { message: error.message }, { shouldFocus: true });
    }
  });

  return (
    <FormSheet
      title="Cloud account"
      dirty={formState.isDirty}
      saveLabel={MODES[mode].label}
      onSave={submit}
      onClose={onClose}
    >
      <Segmented<keyof typeof MODES>
        label="Account"
        options={[
          { value: 'signIn', label: 'I have one' },
          { value: 'register', label: 'New account' },
        ]}
        value={mode}
        onChange={(next) => {
          setMode(next);
          clearErrors();
        }}
      />
      <FormText
        control={control}
        name="address"
        label="Server address"
        placeholder="https://sync.example.com"
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        autoComplete="off"
      />
      <FormText
        control={control}
        name="email"
        label="E-mail"
        autoComplete="username"
        maxLength={254}
        {...EMAIL_INPUT}
      />
      <FormText
        control={control}
        name="password"
        label="Password"
        hint={register ? `At least ${SHORTEST} characters.` : undefined}
        secureTextEntry={!passwordShown}
        autoComplete={register ? 'new-password' : 'current-password'}
        autoCapitalize="none"
        autoCorrect={false}
        // One more than is allowed, so that a longer password is refused and not cut short.
        maxLength={LONGEST + 1}
        trailing={
          <IconButton
            flat
            icon={passwordShown ? 'eye-off' : 'eye'}
            label={passwordShown ? 'Hide password' : 'Show password'}
            onPress={() => setPasswordShown(!passwordShown)}
          />
        }
      />
    </FormSheet>
  );
}
