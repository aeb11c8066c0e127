import { useTranslation } from 'react-i18next';
import type { Tone } from '../../constants/theme';
import type { SessionNotice } from '../../stores/sessionStore';
import { Banner } from '../common';

const TONES: Record<SessionNotice, Tone> = {
  expired: 'warning',
  deletedElsewhere: 'warning',
  deletedHere: 'success',
};

export function SessionNoticeBanner({ notice }: { notice: SessionNotice }) {
  const { t } = useTranslation('signIn');
  return <Banner message={t(`notices.${notice}`)} tone={TONES[notice]} />;
}
