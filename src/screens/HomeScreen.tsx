import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { OfflineBanner, Screen, SectionLabel } from '../components/common';
import { CoverSource } from '../components/summary-form/CoverSource';
import { FileSource } from '../components/summary-form/FileSource';
import { LinkSource } from '../components/summary-form/LinkSource';
import { OptionControls } from '../components/summary-form/OptionControls';
import { QuotaBadge } from '../components/summary-form/QuotaBadge';
import { ReplaceTextSheet } from '../components/summary-form/ReplaceTextSheet';
import { SourceTabs } from '../components/summary-form/SourceTabs';
import { SubmitButton } from '../components/summary-form/SubmitButton';
import { TextSource } from '../components/summary-form/TextSource';
import { useSummaryForm } from '../components/summary-form/useSummaryForm';
import { spacing } from '../constants/theme';
import { useBreakpoint } from '../hooks/common/useBreakpoint';
import { useHasLargeText } from '../hooks/common/useHasLargeText';
import { useSharedSource } from '../hooks/summary-form/useSharedSource';
import { setOptions } from '../stores/draftStore';

/** In a narrower window, the full title would push the quota badge onto a second row. */
const FULL_TITLE_MIN_WIDTH = 360;
const TWO_COLUMN_MAX_WIDTH = 1040;
const OPTIONS_COLUMN_WIDTH = 360;

export function HomeScreen() {
  const { t } = useTranslation('home');
  const form = useSummaryForm();
  const { needsConfirmation } = useSharedSource();
  const { width, fontScale } = useWindowDimensions();
  const hasLargeText = useHasLargeText();
  const hasTwoColumns = useBreakpoint() === 'expanded' && !hasLargeText;

  return (
    <Screen
      title={
        width / fontScale < FULL_TITLE_MIN_WIDTH ? t('shortTitle') : t('title')
      }
      actions={<QuotaBadge />}
      maxWidth={hasTwoColumns ? TWO_COLUMN_MAX_WIDTH : undefined}
      footer={
        <View style={hasTwoColumns && styles.optionsFooter}>
          <SubmitButton
            isDisabled={!form.canSubmit}
            isLoading={form.isSubmitting}
            onPress={form.submitForm}
          />
        </View>
      }
    >
      {!form.isOnline && <OfflineBanner style={styles.banner} />}
      <View style={hasTwoColumns && styles.columns}>
        <View style={hasTwoColumns && styles.sourceColumn}>
          {hasTwoColumns && <SectionLabel>{t('source')}</SectionLabel>}
          <View style={styles.source}>
            <SourceTabs />
            {form.sourceType === 'text' && <TextSource />}
            {form.sourceType === 'url' && (
              <LinkSource previewState={form.previewState} />
            )}
            {form.sourceType === 'file' && <FileSource />}
            {form.sourceType === 'cover' && <CoverSource />}
          </View>
        </View>
        <View style={hasTwoColumns && styles.optionsColumn}>
          <OptionControls
            layout={hasTwoColumns ? 'list' : 'chips'}
            options={form.options}
            onChange={setOptions}
            sourceType={form.sourceType}
            requiresChapters={form.requiresChapters}
          />
        </View>
      </View>
      {form.consentSheet}
      <ReplaceTextSheet isOpen={needsConfirmation} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  banner: { marginBottom: spacing.md },
  source: { gap: spacing.md },
  columns: { flexDirection: 'row', gap: spacing.xxl },
  sourceColumn: { flex: 1 },
  optionsColumn: { width: OPTIONS_COLUMN_WIDTH },
  optionsFooter: { width: OPTIONS_COLUMN_WIDTH, alignSelf: 'flex-end' },
});
