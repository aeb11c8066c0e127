import { useNavigation } from '@react-navigation/native';
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { ApiError, hasErrorCode } from '../../api/errors';
import { useSheet } from '../../hooks/common/useSheet';
import {
  refreshCapabilities,
  setUser,
  useSessionStore,
} from '../../stores/sessionStore';
import { showFailureToast } from '../../utils/failureToast';
import { ConsentSheet } from './ConsentSheet';

type Start = () => Promise<void>;

interface JobAdmission {
  /** Runs `start`, after the Paywall and the AI consent where needed, and shows its error. */
  startJob(start: Start): void;
  isStarting: boolean;
  /** The consent sheet. Keep it rendered for as long as the hook is mounted. */
  sheet: ReactElement;
}

/** Refuses as the server would, so that nothing is uploaded for a job that cannot start. */
function checkAdmission(): void {
  const { user, capabilities } = useSessionStore.getState();
  if (user && !user.lifetime && user.freeRemaining === 0) {
    throw new ApiError('quota_exceeded');
  }
  if (user && !user.aiConsent && capabilities?.providerName) {
    throw new ApiError('consent_required');
  }
}

/** The stored user may be stale, after a refund or a summary on another phone. */
function recordSpentQuota(): void {
  const { user } = useSessionStore.getState();
  if (user) {
    setUser({ ...user, lifetime: false, freeRemaining: 0 });
  }
}

/** Wraps any request that starts a job: Submit, Retry and "Summarize again". */
export function useJobAdmission(): JobAdmission {
  const navigation = useNavigation();
  const consentSheet = useSheet();
  const [isStarting, setIsStarting] = useState(false);
  // Two presses can arrive before `isStarting` has rendered.
  const isRunning = useRef(false);
  const startAfterPaywall = useRef<Start | null>(null);
  const startAfterConsent = useRef<Start | null>(null);

  async function runWhenAdmitted(start: Start): Promise<void> {
    try {
      checkAdmission();
      await start();
    } catch (error) {
      // The user who has left this screen gets the message instead of a prompt.
      const isFocused = navigation.isFocused();
      if (isFocused && hasErrorCode(error, 'quota_exceeded')) {
        recordSpentQuota();
        startAfterPaywall.current = start;
        navigation.navigate('Paywall');
      } else if (isFocused && hasErrorCode(error, 'consent_required')) {
        // Consent applies to the provider that the server has now, so the sheet must name that one.
        await refreshCapabilities();
        startAfterConsent.current = start;
        consentSheet.open();
      } else {
        throw error;
      }
    }
  }

  async function startJob(start: Start): Promise<void> {
    if (isRunning.current) {
      return;
    }
    isRunning.current = true;
    setIsStarting(true);
    try {
      await runWhenAdmitted(start);
    } catch (error) {
      showFailureToast(error);
    } finally {
      isRunning.current = false;
      setIsStarting(false);
    }
  }

  const resumeAfterPaywall = useEffectEvent(() => {
    const start = startAfterPaywall.current;
    startAfterPaywall.current = null;
    if (start && useSessionStore.getState().user?.lifetime) {
      void startJob(start);
    }
  });
  useEffect(
    () => navigation.addListener('focus', () => resumeAfterPaywall()),
    [navigation],
  );

  function resumeAfterConsent(): void {
    const start = startAfterConsent.current;
    startAfterConsent.current = null;
    consentSheet.closeThen(() => start && startJob(start));
  }

  const sheet = (
    <ConsentSheet {...consentSheet.props} onGranted={resumeAfterConsent} />
  );
  return { startJob, isStarting, sheet };
}
