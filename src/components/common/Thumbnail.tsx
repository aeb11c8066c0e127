import type { SourceKind } from '../../api/types';
import { getCoverColor } from '../../utils/coverColor';
import { BookCover } from './BookCover';
import type { IconName } from './Icon';

const SOURCE_ICONS: Record<SourceKind, IconName> = {
  text: 'reader',
  file: 'document',
  cover: 'camera',
  book: 'book',
  encyclopedia: 'globe',
  article: 'newspaper',
  shared_document: 'people',
};

interface ThumbnailProps {
  /** Selects the color. */
  id: string;
  title: string;
  sourceKind: SourceKind;
  width?: number;
}

function getInitial(title: string): string {
  return title.match(/[\p{L}\p{N}]/u)?.[0].toUpperCase() ?? '';
}

export function Thumbnail({
  id,
  title,
  sourceKind,
  width = 48,
}: ThumbnailProps) {
  return (
    <BookCover
      initial={getInitial(title)}
      icon={SOURCE_ICONS[sourceKind]}
      color={getCoverColor(id)}
      width={width}
    />
  );
}
