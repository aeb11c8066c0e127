import type { TFunction } from 'i18next';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import {
  SUMMARY_FORMATS,
  SUMMARY_LANGUAGES,
  SUMMARY_LENGTHS,
  SUMMARY_MODELS,
  SUMMARY_MODES,
  type SummaryOptions,
} from '../../constants/summaryOptions';

const VALUE_ICONS = {
  overall: 'document-text-outline',
  chapters: 'albums-outline',
  paragraph: 'reorder-four-outline',
  keypoints: 'list-outline',
  philosophy: 'chatbox-ellipses-outline',
  literary: 'book-outline',
  analytical: 'analytics-outline',
  fast: 'flash-outline',
} as const;

function describeOptions(t: TFunction) {
  const getTitle = (name: keyof SummaryOptions) => t(`optionNames.${name}`);
  return {
    mode: {
      title: getTitle('mode'),
      icon: 'albums-outline',
      options: SUMMARY_MODES.map(value => ({
        value,
        icon: VALUE_ICONS[value],
        ...t(`options.mode.${value}`, { returnObjects: true }),
      })),
    },
    length: {
      title: getTitle('length'),
      icon: 'resize-outline',
      options: SUMMARY_LENGTHS.map(value => ({
        value,
        ...t(`options.length.${value}`, { returnObjects: true }),
      })),
    },
    format: {
      title: getTitle('format'),
      icon: 'list-outline',
      options: SUMMARY_FORMATS.map(value => ({
        value,
        icon: VALUE_ICONS[value],
        ...t(`options.format.${value}`, { returnObjects: true }),
      })),
    },
    language: {
      title: getTitle('language'),
      icon: 'language-outline',
      options: SUMMARY_LANGUAGES.map(value => {
        const { label, description } = t(`options.language.${value}`, {
          returnObjects: true,
        });
        // The description is the language's own name, which repeats the label of the interface language.
        return {
          value,
          label,
          description: description === label ? undefined : description,
        };
      }),
    },
    model: {
      title: getTitle('model'),
      icon: 'sparkles-outline',
      options: SUMMARY_MODELS.map(value => ({
        value,
        icon: VALUE_ICONS[value],
        ...t(`options.model.${value}`, { returnObjects: true }),
      })),
    },
  } as const;
}

/** The translated title, icon and choices of each summary option, in OptionSheet's shape. */
export function useSummaryOptions() {
  const { t } = useTranslation();
  return useMemo(() => describeOptions(t), [t]);
}
