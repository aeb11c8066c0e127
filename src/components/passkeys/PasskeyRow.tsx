import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Passkey } from '../../api/passkeys';
import { spacing } from '../../constants/theme';
import { formatDate, formatTime } from '../../i18n/format';
import { IconButton, ListRow } from '../common';

interface PasskeyRowProps {
  passkey: Passkey;
  isDisabled: boolean;
  onRemove(): void;
}

export function PasskeyRow({ passkey, isDisabled, onRemove }: PasskeyRowProps) {
  const { t } = useTranslation('passkeys');
  const createdAt = new Date(passkey.createdAt);
  const creation = { date: formatDate(createdAt), time: formatTime(createdAt) };
  return (
    <ListRow
      icon="key-outline"
      title={t('row.title', creation)}
      subtitle={
        passkey.lastUsedAt
          ? t('row.lastUsed', {
              date: formatDate(new Date(passkey.lastUsedAt)),
            })
          : t('row.neverUsed')
      }
      trailing={
        <IconButton
          icon="trash-outline"
          size={20}
          color="danger"
          label={t('row.remove', creation)}
          isDisabled={isDisabled}
          onPress={onRemove}
          style={styles.removeButton}
        />
      }
    />
  );
}

const styles = StyleSheet.create({
  removeButton: { marginRight: -spacing.sm },
});
