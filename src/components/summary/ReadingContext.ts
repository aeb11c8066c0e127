import { createContext } from 'react';
import type { Summary, SummaryQuote } from '../../api/types';

/** What every block needs from its summary. It does not change while text streams. */
export interface ReadingSettings extends Pick<Summary, 'format' | 'mode'> {
  quoteLanguage: string | null;
  openPassage(quote: SummaryQuote): void;
}

export const ReadingContext = createContext<ReadingSettings>({
  format: 'paragraph',
  mode: 'overall',
  quoteLanguage: null,
  openPassage: () => undefined,
});
