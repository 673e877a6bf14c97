import { LIMITS } from '@tracker/rules/limits';
import { signInSchema, signUpSchema } from '@tracker/rules/schemas/account';
import { countOf } from '@tracker/rules/text';
import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Banner } from '#/components/Banner';
import { Button } from '#/components/Button';
import { confirm } from '#/components/overlays/confirm';
import { ErrorText } from '#/components/forms/ErrorText';
import { Fact } from '#/components/Fact';
import { Logo } from '#/components/icons/Logo';
import { Text } from '#/components/Text';
import { TextField } from '#/components/forms/TextField';
import { useForm } from '#/hooks/useForm';
import { Screen } from '#/screens/shared/Screen';
import { signOut, signUp } from '#/stores/account/accountActions';
import { exportDeviceData } from '#/stores/account/exporting';
import { attempt } from '#/stores/attempt';
import { device, getRecords, send, useSession, useSyncState } from '#/stores/device';
import { usePendingInvite } from '#/stores/friends/invites';
import { space } from '#/styles/tokens';
import { useDisplayVariant } from '#/styles/type';
import { recordError } from '#/utils/platform/crashReports';
import { EmailField } from './EmailField';
import { ExportProgress } from './ExportProgress';
import { PasswordField } from './PasswordField';
import { PrivacyLink } from './PrivacyLink';
import { ResetSheet } from './ResetSheet';

export default function WelcomeScreen() {
  // The form starts afresh when the account whose address it shows is signed out or deleted.
  const left = useSession(({ deleted, unsent }) => deleted || unsent !== undefined);
  return <Welcome key={left} />;
}

function Welcome() {
  const display = useDisplayVariant();
  const notice = useNotice();
  const expired = useSession((session) => session.status === 'expired');
  const invite = usePendingInvite(({ code }) => code ?? undefined);
  const [isNew, setIsNew] = useState(false);
  const leadsToSignUp = !useHasSignedIn() && !isNew && !notice;
  const [passwordHelp, setPasswordHelp] = useState(null);
  const usernameInput = useRef(null);
  const passwordInput = useRef(null);
  const form = useForm({
    schema: isNew ? signUpSchema : signInSchema,
    initial: { email: getRecords().profile.me?.email ?? '', username: '', password: '' },
    onSubmit: isNew ? signUpAnew : device.signIn,
  });

  async function signUpAnew(credentials) {
    if (!expired || (await confirmLeaving('Sign up'))) await signUp({ ...credentials, invite });
  }

  function switchForm() {
    setIsNew(!isNew);
    setPasswordHelp(null);
    form.clearErrors();
  }

  async function findPasswordHelp() {
    const { supportEmail, sendsResetCodes } = await send({ url: '/info' });
    const whom = supportEmail ? `Write to ${supportEmail}` : 'Ask whoever runs this server';
    setPasswordHelp({
      sendsResetCodes,
      words: `${whom} for a new password. Your challenges stay as they are.`,
    });
  }

  return (
    <Screen>
      <View style={styles.brand}>
        <Logo size={72} />
        <Text role="heading" aria-level={1} variant={display} centred>
          Challenge Tracker
        </Text>
        <View style={styles.purpose}>
          <Fact icon="search">Find a challenge, or make your own</Fact>
          <Fact icon="list-checks">Tick it off, with reminders when you want</Fact>
          <Fact icon="users">See your progress, and your friends’</Fact>
        </View>
      </View>
      {notice && <Banner message={notice} actions={expired ? [EXPORT, SIGN_OUT] : []} />}
      {expired && <ExportProgress />}
      {invite && <Banner icon="users" message="Sign in or create an account to open your invite." />}
      <EmailField
        {...LEADS_ON}
        onSubmitEditing={() => (isNew ? usernameInput : passwordInput).current.focus()}
        {...form.field('email')}
      />
      {isNew && (
        <TextField
          ref={usernameInput}
          label="Username"
          hint="Friends search for this. Letters, digits and underscores."
          autoComplete="off"
          autoCapitalize="none"
          autoCorrect={false}
          {...LEADS_ON}
          onSubmitEditing={() => passwordInput.current.focus()}
          {...form.field('username')}
        />
      )}
      <PasswordField
        ref={passwordInput}
        label="Password"
        isNew={isNew}
        hint={isNew ? `At least ${LIMITS.passwordMin} characters.` : undefined}
        returnKeyType="go"
        onSubmitEditing={form.submit}
        {...form.field('password')}
      />
      {form.failure && <ErrorText>{form.failure}</ErrorText>}
      <Button
        kind={leadsToSignUp ? 'soft' : 'solid'}
        label={isNew ? 'Sign up' : 'Sign in'}
        busy={form.busy}
        style={styles.submit}
        onPress={form.submit}
      />
      <Button
        kind={leadsToSignUp ? 'solid' : 'soft'}
        label={isNew ? 'I already have an account' : 'Create an account'}
        onPress={switchForm}
      />
      {!isNew && (
        <Button kind="plain" compact label="Forgot password?" onPress={() => attempt(findPasswordHelp)} />
      )}
      {passwordHelp &&
        (passwordHelp.sendsResetCodes ? (
          <ResetSheet
            email={form.values.email}
            help={passwordHelp.words}
            onClose={() => setPasswordHelp(null)}
          />
        ) : (
          <Banner icon="lock" message={passwordHelp.words} />
        ))}
      <PrivacyLink />
    </Screen>
  );
}

/** After a restore that lost the account, this device may have the last copy of it. */
const confirmLeaving = (action) =>
  confirm({
    title: 'Clear this device?',
    message:
      'It holds a copy of your challenges. If your account is gone from the server, export that first.',
    action,
    destructive: true,
  });

const EXPORT = {
  label: 'Export what this device holds',
  kind: 'soft',
  onPress: () => attempt(exportDeviceData),
};

// An ended session still rings its reminders. This stops them.
const SIGN_OUT = {
  label: 'Sign out on this device',
  kind: 'soft',
  onPress: async () => (await confirmLeaving('Sign out')) && attempt(signOut),
};

const LEADS_ON = { returnKeyType: 'next', submitBehavior: 'submit' };

/** Whether anyone ever has on this device. Each sign-in leaves its key here for good. */
function useHasSignedIn() {
  const [key, setKey] = useState(null);
  useEffect(() => void device.deviceKey().then(setKey, recordError), []);
  return Boolean(key);
}

function useNotice() {
  const { status, unsent, deleted } = useSession((session) => session);
  const waiting = useSyncState((state) => state.waiting);
  const kept = (count) => `This device keeps ${countOf(count, 'unsent change')} for your next sign-in.`;
  if (deleted) return 'Your account is deleted. Its data leaves our server within a day.';
  if (status === 'expired')
    return `Your session has ended. ${waiting ? kept(waiting) : 'Sign in to carry on.'}`;
  return unsent ? `Signed out. ${kept(unsent)}` : null;
}

const styles = StyleSheet.create({
  brand: { alignItems: 'center', gap: space.sm, paddingBottom: space.lg },
  purpose: { maxWidth: '100%', gap: space.xs },
  submit: { marginTop: space.sm },
});
