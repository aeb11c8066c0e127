import type { TFunction } from 'i18next';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { spacing } from '../../constants/theme';
import { useDeletionCounts } from '../../hooks/settings/useDeletionCounts';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { useSheet, type SheetController } from '../../hooks/common/useSheet';
import type { SummaryCounts } from '../../services/cache/reads';
import { deleteAccount } from '../../stores/sessionActions';
import { deleteAllSummaries } from '../../stores/summaryActions';
import { syncSummaries } from '../../stores/syncStore';
import { triggerHaptic } from '../../utils/haptics';
import { showSuccessToast } from '../../utils/toast';
import { ListGroup, ListRow, Text } from '../common';
import { DeletionSheet } from './DeletionSheet';

function describeContents(
  counts: SummaryCounts | null,
  t: TFunction<'settings'>,
): string {
  if (counts === null || counts.summaryCount === 0) {
    return t('deletion.everySummary');
  }
  const summaries = t('deletion.summaries', { count: counts.summaryCount });
  if (counts.publicLinkCount === 0) {
    return summaries;
  }
  return t('deletion.summariesAndPublicLinks', {
    summaries,
    count: counts.publicLinkCount,
  });
}

function openWithCurrentCounts(sheet: SheetController): void {
  // Another device may have added summaries since the last sync.
  void syncSummaries();
  sheet.open();
}

export function DeletionGroup({ hasLifetime }: { hasLifetime: boolean }) {
  const { t } = useTranslation('settings');
  const isOnline = useIsOnline();
  const counts = useDeletionCounts();
  const summariesSheet = useSheet();
  const accountSheet = useSheet();
  const contents = describeContents(counts, t);
  const accountMessage =
    counts?.summaryCount === 0
      ? t('deleteAccount.messageWithoutSummaries')
      : t('deleteAccount.message', { contents });

  async function handleDeleteSummaries(): Promise<void> {
    await deleteAllSummaries();
    summariesSheet.closeThen(() => showSuccessToast(t('deleteAll.done')));
  }

  async function handleDeleteAccount(): Promise<void> {
    await deleteAccount();
    triggerHaptic('success');
  }

  return (
    <>
      <ListGroup style={styles.group}>
        <ListRow
          tone="danger"
          isDisabled={!isOnline}
          icon="trash-outline"
          title={t('deleteAll.title')}
          onPress={() => openWithCurrentCounts(summariesSheet)}
        />
        <ListRow
          tone="danger"
          isDisabled={!isOnline}
          icon="person-remove-outline"
          title={t('deleteAccount.title')}
          onPress={() => openWithCurrentCounts(accountSheet)}
        />
      </ListGroup>
      {!isOnline && (
        <Text variant="caption" color="textSecondary" style={styles.reason}>
          {t('deletion.offline')}
        </Text>
      )}
      <DeletionSheet
        {...summariesSheet.props}
        icon="trash-outline"
        title={t('deleteAll.question')}
        message={t('deleteAll.message', { contents })}
        confirmLabel={t('deleteAll.confirm')}
        cancelLabel={t('deleteAll.cancel')}
        onDelete={handleDeleteSummaries}
      />
      <DeletionSheet
        {...accountSheet.props}
        icon="person-remove-outline"
        title={t('deleteAccount.question')}
        message={
          hasLifetime
            ? `${accountMessage} ${t('deleteAccount.purchaseNote')}`
            : accountMessage
        }
        confirmLabel={t('deleteAccount.confirm')}
        cancelLabel={t('deleteAccount.cancel')}
        onDelete={handleDeleteAccount}
      />
    </>
  );
}

const styles = StyleSheet.create({
  group: { marginTop: spacing.xl },
  reason: { marginTop: spacing.sm, marginHorizontal: spacing.xs },
});
