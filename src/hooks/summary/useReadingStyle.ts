import type { TextStyle } from 'react-native';
import { textSizeScales } from '../../constants/theme';
import { usePreferencesStore } from '../../stores/preferencesStore';

export interface TextMetrics {
  fontSize: number;
  lineHeight: number;
}

/** Scales `metrics` by the reader's text size. */
export function useReadingStyle(metrics: TextMetrics): TextStyle & TextMetrics {
  const scale = usePreferencesStore(state => textSizeScales[state.textSize]);
  return {
    fontSize: Math.round(metrics.fontSize * scale),
    lineHeight: Math.round(metrics.lineHeight * scale),
  };
}
