import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { setText } from '../../stores/draftStore';
import { Button } from '../common';
import { CharacterCounter } from './CharacterCounter';
import { PasteButton } from './PasteButton';

interface TextToolbarProps {
  text: string;
  characterCount: number;
}

export function TextToolbar({ text, characterCount }: TextToolbarProps) {
  const { t } = useTranslation('home');
  const [clearedText, setClearedText] = useState('');

  // Undo applies only until the field is filled again.
  if (text !== '' && clearedText !== '') {
    setClearedText('');
  }

  function clearText(): void {
    setText('');
    setClearedText(text);
  }

  return (
    <View style={styles.toolbar}>
      <View style={styles.actions}>
        {text === '' ? (
          <PasteButton onPaste={setText} />
        ) : (
          <Button
            label={t('actions.clear')}
            variant="plain"
            size="small"
            onPress={clearText}
          />
        )}
        {clearedText !== '' && (
          <Button
            label={t('actions.undo')}
            variant="plain"
            size="small"
            onPress={() => setText(clearedText)}
          />
        )}
      </View>
      <CharacterCounter count={characterCount} />
    </View>
  );
}

const styles = StyleSheet.create({
  toolbar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingLeft: 3,
    paddingRight: spacing.lg,
    paddingVertical: 2,
  },
  actions: { flexDirection: 'row' },
});
