import { useNavigation } from '@react-navigation/native';
import { Keyboard } from 'react-native';
import { MAX_OVERALL_CHARACTERS } from '../../constants/limits';
import { useAvailableOptions } from '../../hooks/summary-form/useAvailableOptions';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { useLinkPreview } from '../../hooks/summary-form/useLinkPreview';
import { getDraftSource, useDraftStore } from '../../stores/draftStore';
import { submitDraft } from '../../stores/draftSubmission';
import { usePreferencesStore } from '../../stores/preferencesStore';
import { useSessionStore } from '../../stores/sessionStore';
import { useJobAdmission } from './useJobAdmission';

/** The state of Home. It does not subscribe to the text, so typing renders only the field. */
export function useSummaryForm() {
  const navigation = useNavigation();
  const { startJob, isStarting, sheet } = useJobAdmission();
  const isOnline = useIsOnline();
  const sourceType = useDraftStore(state => state.sourceType);
  const hasSource = useDraftStore(state => getDraftSource(state) !== null);
  const capabilities = useSessionStore(state => state.capabilities);
  const defaultOptions = usePreferencesStore(state => state.defaultOptions);
  const options = useDraftStore(state => state.options) ?? defaultOptions;
  const previewState = useLinkPreview();
  const requiresChapters =
    previewState.status === 'ready' &&
    previewState.preview.characterCount > MAX_OVERALL_CHARACTERS;
  const availableOptions = useAvailableOptions(options, requiresChapters);
  const isSourceSupported =
    sourceType !== 'cover' || capabilities?.canScanCovers !== false;

  function submitForm(): void {
    const source = getDraftSource(useDraftStore.getState());
    if (source === null) {
      return;
    }
    Keyboard.dismiss();
    startJob(async () => {
      const summary = await submitDraft(source, availableOptions);
      // A user who has left during the upload finds the new summary in History.
      if (summary && navigation.isFocused()) {
        navigation.navigate('Summary', { summaryId: summary.id });
      }
    });
  }

  return {
    sourceType,
    options,
    previewState,
    requiresChapters,
    isOnline,
    canSubmit: isOnline && hasSource && isSourceSupported,
    isSubmitting: isStarting,
    submitForm,
    consentSheet: sheet,
  };
}
