import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { sizes, spacing } from '../../constants/theme';
import type { ReadAloud } from '../../hooks/player/useReadAloud';
import { useSheet } from '../../hooks/common/useSheet';
import { i18n } from '../../i18n';
import { hasReadableName } from '../../services/speech/voices';
import type { Voice } from '../../services/types';
import {
  Icon,
  IconButton,
  OptionRow,
  Sheet,
  Skeleton,
  MAX_COMPACT_FONT_SCALE,
  Text,
  Touchable,
} from '../common';

/** Hermes has no Intl.DisplayNames, so an uncommon region is shown as the voice's language tag. */
function describeRegion({ language }: Voice): string {
  const region = language.split(/[-_]/)[1];
  return i18n.t(`player:regions.${region}`, { defaultValue: language });
}

/** Names the current voice, and opens the voice picker. */
export function VoiceButton({ player }: { player: ReadAloud }) {
  const { t } = useTranslation('player');
  const sheet = useSheet();
  const { voices, voice: currentVoice, sampleVoice } = player;

  if (!voices || !currentVoice) {
    return (
      <View style={styles.button}>
        <Skeleton width={80} />
      </View>
    );
  }

  const getName = (voice: Voice): string =>
    hasReadableName(voice)
      ? voice.name
      : t('voice.numbered', { number: voices.indexOf(voice) + 1 });

  function closeSheet(): void {
    player.playSample(null);
    sheet.close();
  }

  return (
    <>
      <Touchable
        aria-label={t('voice.label', { name: getName(currentVoice) })}
        onPress={sheet.open}
        style={styles.button}
      >
        <Text
          maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
          variant="captionStrong"
          numberOfLines={1}
          style={styles.name}
        >
          {getName(currentVoice)}
        </Text>
        <Icon name="chevron-down" size={13} />
      </Touchable>
      <Sheet
        {...sheet.props}
        onClose={closeSheet}
        title={t('voice.title')}
        subtitle={t('voice.subtitle')}
      >
        <View
          role="radiogroup"
          aria-label={t('voice.title')}
          style={styles.list}
        >
          {voices.map(voice => {
            const name = getName(voice);
            const isSampling = voice === sampleVoice;
            return (
              <View key={voice.id} style={styles.row}>
                <View style={styles.option}>
                  <OptionRow
                    option={{
                      value: voice.id,
                      label: name,
                      description: describeRegion(voice),
                    }}
                    isSelected={voice === currentVoice}
                    onPress={() => {
                      player.selectVoice(voice);
                      closeSheet();
                    }}
                  />
                </View>
                <IconButton
                  icon={isSampling ? 'stop' : 'volume-high-outline'}
                  label={
                    isSampling
                      ? t('voice.stopSample')
                      : t('voice.playSample', { name })
                  }
                  size={20}
                  color="primary"
                  background="primaryTint"
                  onPress={() => player.playSample(isSampling ? null : voice)}
                />
              </View>
            );
          })}
        </View>
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    flexShrink: 1,
    alignItems: 'center',
    gap: spacing.xs,
    minHeight: sizes.touchTarget,
  },
  name: { flexShrink: 1 },
  list: { gap: spacing.sm },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  option: { flex: 1 },
});
