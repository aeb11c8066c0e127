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
import type { RootScreenProps } from '../navigation/routes';
import { dismissSessionNotice, useSessionStore } from '../stores/sessionStore';

export function SignInScreen({ navigation }: RootScreenProps<'SignIn'>) {
  const notice = useSessionStore(state => state.notice);
  const isKeyboardVisible = useKeyboardState(state => state.isVisible);

  function openCodeEntry(email: string): void {
    dismissSessionNotice();
    navigation.navigate('CodeEntry', { email });
  }

  return (
    <Screen
      maxWidth={sizes.formMaxWidth}
      contentStyle={styles.content}
      footerStyle={styles.footer}
      footer={
        <>
          <EmailForm onCodeSent={openCodeEntry} />
          {!isKeyboardVisible && (
            <>
              <PasskeySignInButton />
              <PrivacyLink onPress={() => navigation.navigate('Privacy')} />
            </>
          )}
        </>
      }
    >
      <SignInHeader />
      {notice && <SessionNoticeBanner notice={notice} />}
      <SignInHero hasNotice={notice !== null} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: {
    gap: spacing.md,
    paddingHorizontal: 20,
    paddingBottom: spacing.md,
  },
  footer: { gap: spacing.md, paddingHorizontal: spacing.xl },
});
