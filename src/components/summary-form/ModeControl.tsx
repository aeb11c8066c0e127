import { useTranslation } from 'react-i18next';
import { MAX_OVERALL_CHARACTERS } from '../../constants/limits';
import type { SummaryOptions } from '../../constants/summaryOptions';
import { useSummaryOptions } from '../../hooks/summary-form/useSummaryOptions';
import { formatNumber } from '../../i18n/format';
import { showErrorToast } from '../../utils/toast';
import { SectionLabel, SegmentedControl } from '../common';
import { OptionNote } from './OptionNote';

interface ModeControlProps {
  value: SummaryOptions['mode'];
  onChange(mode: SummaryOptions['mode']): void;
  requiresChapters: boolean;
}

export function ModeControl({
  value,
  onChange,
  requiresChapters,
}: ModeControlProps) {
  const { t } = useTranslation('home');
  const { title, options } = useSummaryOptions().mode;

  function selectMode(mode: SummaryOptions['mode']): void {
    if (requiresChapters && mode === 'overall') {
      showErrorToast(t('options.overallUnavailable'));
    } else {
      onChange(mode);
    }
  }

  return (
    <>
      <SectionLabel>{title}</SectionLabel>
      <SegmentedControl
        label={title}
        options={options.map(({ icon, ...option }) => option)}
        value={value}
        onChange={selectMode}
      />
      {requiresChapters && (
        <OptionNote
          message={t('options.chaptersRequired', {
            limit: formatNumber(MAX_OVERALL_CHARACTERS),
          })}
        />
      )}
    </>
  );
}
