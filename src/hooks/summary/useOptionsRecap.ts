import { useTranslation } from 'react-i18next';
import type { Summary } from '../../api/types';
import { SUMMARY_LANGUAGES } from '../../constants/summaryOptions';

/** The labels of the options of `summary`: format, length, model and, once known, language. */
export function useOptionsRecap(
  summary: Summary,
  { omitsDetectedLanguage = false } = {},
): string[] {
  const { t } = useTranslation();
  const languageCode = omitsDetectedLanguage
    ? summary.language
    : (summary.outputLanguage ?? summary.language);
  const language = SUMMARY_LANGUAGES.find(
    code => code !== 'auto' && code === languageCode,
  );
  const modelLabel =
    summary.modelName === null
      ? t('options.model.builtIn.label')
      : `${t(`options.model.${summary.model}.label`)} · ${summary.modelName}`;
  return [
    t(`options.format.${summary.format}.label`),
    t(`options.length.${summary.length}.label`),
    modelLabel,
    ...(language ? [t(`options.language.${language}.label`)] : []),
  ];
}
