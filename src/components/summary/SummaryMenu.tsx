import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Summary } from '../../api/types';
import { sizes, spacing } from '../../constants/theme';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { useSheet } from '../../hooks/common/useSheet';
import { formatSummaryText } from '../../services/markdown/plainText';
import { copyText } from '../../utils/clipboard';
import { isSummaryActive } from '../../utils/summaryStatus';
import { openWebUrl } from '../../utils/webUrl';
import { IconButton, ListRow, Sheet, Spinner, type IconName } from '../common';
import { useJobAdmission } from '../summary-form/useJobAdmission';
import { RenameSheet } from './RenameSheet';
import { SummarizeAgainSheet } from './SummarizeAgainSheet';
import { TextSizeSheet } from './TextSizeSheet';

interface SummaryMenuProps {
  summary: Summary;
  onDelete(): void;
}

interface MenuItem {
  title: string;
  icon: IconName;
  action(): void;
  needsNetwork?: boolean;
  tone?: 'danger';
}

/** The header's text size and "more" buttons, with their sheets. */
export function SummaryMenu({ summary, onDelete }: SummaryMenuProps) {
  const { t } = useTranslation('summary');
  const isOnline = useIsOnline();
  const admission = useJobAdmission();
  const menuSheet = useSheet();
  const textSizeSheet = useSheet();
  const renameSheet = useSheet();
  const optionsSheet = useSheet();
  const { sourceUrl } = summary;

  if (isSummaryActive(summary)) {
    return null;
  }

  const items: MenuItem[] = [
    {
      title: t('menu.copy'),
      icon: 'copy-outline',
      action: () => copyText(formatSummaryText(summary), t('menu.copied')),
    },
    {
      title: t('menu.rename'),
      icon: 'pencil-outline',
      action: renameSheet.open,
      needsNetwork: true,
    },
    {
      title: t('recoveries.summarizeAgain'),
      icon: 'refresh-outline',
      action: optionsSheet.open,
      needsNetwork: true,
    },
  ];
  if (sourceUrl) {
    items.push({
      title: t('menu.openSource'),
      icon: 'open-outline',
      action: () => openWebUrl(sourceUrl),
    });
  }
  // A finished summary has Delete in its toolbar.
  if (summary.status !== 'done') {
    items.push({
      title: t('toolbar.delete'),
      icon: 'trash-outline',
      action: onDelete,
      tone: 'danger',
    });
  }

  return (
    <>
      <IconButton
        icon="text-outline"
        label={t('menu.textSize')}
        onPress={textSizeSheet.open}
      />
      {admission.isStarting ? (
        <View style={styles.spinner}>
          <Spinner />
        </View>
      ) : (
        <IconButton
          icon="ellipsis-horizontal"
          label={t('menu.more')}
          onPress={menuSheet.open}
        />
      )}
      <Sheet
        {...menuSheet.props}
        title={t('menu.title')}
        subtitle={summary.title}
      >
        <View style={styles.items}>
          {items.map(({ action, needsNetwork = false, ...item }) => {
            const isDisabled = needsNetwork && !isOnline;
            return (
              <ListRow
                key={item.title}
                {...item}
                subtitle={isDisabled ? t('unavailableOffline') : undefined}
                trailing={null}
                isDisabled={isDisabled}
                onPress={() => menuSheet.closeThen(action)}
              />
            );
          })}
        </View>
      </Sheet>
      <TextSizeSheet {...textSizeSheet.props} />
      <RenameSheet {...renameSheet.props} summary={summary} />
      <SummarizeAgainSheet
        summary={summary}
        sheet={optionsSheet}
        startJob={admission.startJob}
      />
      {admission.sheet}
    </>
  );
}

const styles = StyleSheet.create({
  spinner: { width: sizes.touchTarget, alignItems: 'center' },
  // Aligns the rows' icons with the sheet's title.
  items: { marginHorizontal: -spacing.lg },
});
