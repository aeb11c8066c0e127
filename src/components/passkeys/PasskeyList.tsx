import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Passkey } from '../../api/passkeys';
import { spacing } from '../../constants/theme';
import { useConfirmedAction } from '../../hooks/common/useConfirmedAction';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { useSheet } from '../../hooks/common/useSheet';
import { removePasskey } from '../../stores/passkeyStore';
import { showSuccessToast } from '../../utils/toast';
import { ConfirmSheet, EmptyState, ListGroup, Text } from '../common';
import { PasskeyRow } from './PasskeyRow';

interface PasskeyListProps {
  passkeys: Passkey[];
  onRemoved(): void;
}

export function PasskeyList({ passkeys, onRemoved }: PasskeyListProps) {
  const { t } = useTranslation('passkeys');
  const isOnline = useIsOnline();
  const sheet = useSheet();
  const removalProps = useConfirmedAction(sheet.props, removeSelectedPasskey);
  const [selectedId, setSelectedId] = useState('');

  function requestRemoval(passkeyId: string): void {
    setSelectedId(passkeyId);
    sheet.open();
  }

  async function removeSelectedPasskey(): Promise<void> {
    await removePasskey(selectedId);
    sheet.close();
    onRemoved();
    showSuccessToast(t('removal.done'));
  }

  return (
    <>
      {passkeys.length === 0 ? (
        <EmptyState
          icon="finger-print-outline"
          title={t('emptyTitle')}
          message={t('explanation')}
        />
      ) : (
        <>
          <Text color="textSecondary" style={styles.note}>
            {t('explanation')}
          </Text>
          <ListGroup>
            {passkeys.map(passkey => (
              <PasskeyRow
                key={passkey.id}
                passkey={passkey}
                isDisabled={!isOnline}
                onRemove={() => requestRemoval(passkey.id)}
              />
            ))}
          </ListGroup>
          <Text variant="caption" color="textSecondary" style={styles.note}>
            {t('codeFallback')}
          </Text>
        </>
      )}
      <ConfirmSheet
        {...removalProps}
        icon="key-outline"
        title={t('removal.title')}
        message={t('removal.message')}
        confirmLabel={t('removal.confirm')}
      />
    </>
  );
}

const styles = StyleSheet.create({ note: { marginHorizontal: spacing.xs } });
