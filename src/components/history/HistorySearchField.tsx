import { useTranslation } from 'react-i18next';
import { IconButton, TextField } from '../common';

interface HistorySearchFieldProps {
  query: string;
  onChangeQuery(query: string): void;
}

export function HistorySearchField({
  query,
  onChangeQuery,
}: HistorySearchFieldProps) {
  const { t } = useTranslation('history');
  return (
    <TextField
      label={t('search.label')}
      placeholder={t('search.label')}
      isLabelHidden
      icon="search"
      variant="filled"
      role="searchbox"
      enterKeyHint="search"
      autoCapitalize="none"
      autoCorrect={false}
      value={query}
      onChangeText={onChangeQuery}
      trailing={
        query !== '' && (
          <IconButton
            icon="close-circle"
            size={18}
            color="textSecondary"
            label={t('search.clear')}
            onPress={() => onChangeQuery('')}
          />
        )
      }
    />
  );
}
