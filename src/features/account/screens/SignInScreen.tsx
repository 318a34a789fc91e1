import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { passwordSignInSchema } from '@domain/account/schema';
import { InviteWelcome } from '@/features/invites';
import { useSchemaForm } from '@/shared/forms/useSchemaForm';
import { Button } from '@/shared/ui/Button';
import { Notice } from '@/shared/ui/Notice';
import { Text } from '@/shared/ui/Text';
import { pendingInviteCode } from '@/stores/destination';
import { BarbellArt } from '../components/BarbellArt';
import { FormEmail, FormPassword } from '../components/CredentialFields';
import { ProviderButtons } from '../components/ProviderButtons';
import { WelcomeFrame } from '../components/WelcomeFrame';
import { useFailure } from '../hooks/useFailure';
import { signInThrough } from '../requests';

export function SignInScreen(): ReactElement {
  const { t } = useLingui();
  const { control, handleSubmit, formState, setFocus } = useSchemaForm(passwordSignInSchema, {
    email: '',
    password: '',
  });
  const { attempt, failure } = useFailure();
  const isInvited = pendingInviteCode() !== undefined;
  const submit = handleSubmit((values) => attempt(() => signInThrough('/auth/signin', values)));
  const signUp = (
    <Button
      variant={isInvited ? 'primary' : 'secondary'}
      label={t`Create an account`}
      onPress={() => router.navigate('/sign-up')}
    />
  );
  return (
    <WelcomeFrame
      hero={isInvited ? <InviteWelcome /> : <BarbellArt />}
      title={t`Ready to train?`}
      subtitle={t`Your program, your sets and your coach, even with no signal.`}
    >
      {/* Whoever follows an invite is most likely new. */}
      {isInvited && signUp}
      {isInvited && <Text variant="strong" className="mt-2.5">{t`Already have an account?`}</Text>}
      <FormEmail
        control={control}
        name="email"
        enterKeyHint="next"
        onSubmitEditing={() => setFocus('password')}
      />
      <FormPassword
        control={control}
        name="password"
        label={t`Password`}
        enterKeyHint="go"
        onSubmitEditing={() => submit()}
      />
      <Button
        compact
        variant="ghost"
        className="-my-3 -mr-4 self-end"
        label={t`Forgot your password?`}
        onPress={() => router.navigate('/forgot-password')}
      />
      {failure && <Notice isError message={failure} />}
      <Button
        variant={isInvited ? 'secondary' : 'primary'}
        label={t`Sign in`}
        busy={formState.isSubmitting}
        onPress={submit}
      />
      <ProviderButtons />
      {!isInvited && signUp}
    </WelcomeFrame>
  );
}
