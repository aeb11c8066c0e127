import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { spacing } from '../../constants/theme';
import type { LinkPreviewState } from '../../hooks/summary-form/useLinkPreview';
import { setLink, useDraftStore } from '../../stores/draftStore';
import { findLink, MAX_PASTED_LINK_LENGTH } from '../../utils/findLink';
import { showErrorToast } from '../../utils/toast';
import { Banner, Card, IconButton, TextField } from '../common';
import { LinkKinds } from './LinkKinds';
import { LinkPreview, LinkPreviewSkeleton } from './LinkPreview';
import { LinkProblem } from './LinkProblem';
import { PasteButton } from './PasteButton';

interface LinkSourceProps {
  previewState: LinkPreviewState;
}

export function LinkSource({ previewState }: LinkSourceProps) {
  const { t } = useTranslation('home');
  const link = useDraftStore(state => state.link);

  function pasteLink(text: string): void {
    const pastedLink = findLink(text);
    if (pastedLink === null) {
      showErrorToast(t('link.notInClipboard'));
    } else {
      setLink(pastedLink);
    }
  }

  return (
    <Card style={styles.card}>
      <TextField
        label={t('link.label')}
        isLabelHidden
        icon="link-outline"
        placeholder="https://"
        inputMode="url"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="done"
        // One more than the limit, so that a truncated paste is still refused.
        maxLength={MAX_PASTED_LINK_LENGTH + 1}
        value={link}
        onChangeText={setLink}
        error={previewState.status === 'invalid' ? t('link.invalid') : null}
        trailing={
          link === '' ? (
            <PasteButton onPaste={pasteLink} />
          ) : (
            <IconButton
              icon="close-circle"
              size={18}
              color="textSecondary"
              label={t('link.clear')}
              onPress={() => setLink('')}
            />
          )
        }
      />
      <LinkDetails previewState={previewState} />
    </Card>
  );
}

function LinkDetails({ previewState }: LinkSourceProps) {
  const { t } = useTranslation('home');
  switch (previewState.status) {
    case 'idle':
    case 'invalid':
      return <LinkKinds />;
    case 'loading':
      return <LinkPreviewSkeleton />;
    case 'ready':
      return <LinkPreview preview={previewState.preview} />;
    case 'unreadable':
      return <LinkProblem {...previewState.refusal} />;
    case 'unavailable':
      return <Banner tone="neutral" message={t('link.previewUnavailable')} />;
  }
}

const styles = StyleSheet.create({ card: { gap: spacing.md, padding: 14 } });
