import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { spacing } from '../../constants/theme';
import type { DateGroup } from '../../utils/dateGroups';
import { SectionLabel } from '../common';

function formatMonth(monthStartMs: number, language: string): string {
  const month = new Date(monthStartMs).toLocaleDateString(language, {
    month: 'long',
    year: 'numeric',
  });
  // French month names are lowercase.
  return month.charAt(0).toUpperCase() + month.slice(1);
}

export function DateGroupHeader({ group }: { group: DateGroup }) {
  const { t, i18n } = useTranslation('history');
  return (
    <SectionLabel style={styles.label}>
      {typeof group === 'number'
        ? formatMonth(group, i18n.language)
        : t(`groups.${group}`)}
    </SectionLabel>
  );
}

const styles = StyleSheet.create({ label: { marginTop: spacing.xs } });
