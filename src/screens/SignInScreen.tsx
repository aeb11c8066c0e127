import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { Screen } from '../components/common';
import { PasskeySignInButton } from '../components/passkeys/PasskeySignInButton';
import { EmailForm } from '../components/sign-in/EmailForm';
import { PrivacyLink } from '../components/sign-in/PrivacyLink';
import { SessionNoticeBanner } from '../components/sign-in/SessionNoticeBanner';
import { SignInHeader } from '../components/sign-in/SignInHeader';
import { SignInHero } from '../components/sign-in/SignInHero';
import { sizes, spacing } from '../constants/theme';
import { useCanPinActions } from '../hooks/common/useCanPinActions';
import type { RootScreenProps } from '../navigation/routes';
import { dismissSessionNotice, useSessionStore } from '../stores/sessionStore';

export function SignInScreen({ navigation }: RootScreenProps<'SignIn'>) {
  const notice = useSessionStore(state => state.notice);
  const isKeyboardVisible = useKeyboardState(state => state.isVisible);
  const isPinned = useCanPinActions();
  // Held here, because a rotation can change `isPinned`, which remounts the form.
  const [emailText, setEmailText] = useState('');

  function openCodeEntry(email: string): void {
    dismissSessionNotice();
    navigation.navigate('CodeEntry', { email });
  }

  const form = (
    <>
      <EmailForm
        text={emailText}
        onChangeText={setEmailText}
        onCodeSent={openCodeEntry}
      />
      {!isKeyboardVisible && (
        <>
          <PasskeySignInButton />
          <PrivacyLink onPress={() => navigation.navigate('Privacy')} />
        </>
      )}
    </>
  );

  return (
    <Screen
      maxWidth={sizes.formMaxWidth}
      contentStyle={styles.content}
      footerStyle={styles.footer}
      footer={isPinned && form}
    >
      <SignInHeader />
      {notice && <SessionNoticeBanner notice={notice} />}
      <SignInHero hasNotice={notice !== null} />
      {!isPinned && form}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: {
    gap: spacing.md,
    paddingHorizontal: 20,
    paddingBottom: spacing.md,
  },
  footer: { gap: spacing.md, paddingHorizontal: 20 },
});
