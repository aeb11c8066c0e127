import { i18n } from './index';

// Each function uses the current interface language. A component that calls one also calls
// useTranslation(), so that it renders again when the language changes.

const BYTES_PER_KILOBYTE = 1024;
const BYTES_PER_MEGABYTE = 1024 * 1024;

export function formatNumber(value: number, maximumFractionDigits = 0): string {
  return value.toLocaleString(i18n.language, { maximumFractionDigits });
}

/** Day and month, with the year when it differs from that of `now`. */
export function formatDate(date: Date, now: Date = new Date()): string {
  return date.toLocaleDateString(i18n.language, {
    day: 'numeric',
    month: 'short',
    ...(date.getFullYear() !== now.getFullYear() && { year: 'numeric' }),
  });
}

export function formatTime(date: Date): string {
  return date.toLocaleTimeString(i18n.language, {
    hour: 'numeric',
    minute: '2-digit',
  });
}

export function formatByteSize(byteCount: number): string {
  if (byteCount < BYTES_PER_KILOBYTE) {
    return i18n.t('units.bytes', { value: formatNumber(byteCount) });
  }
  if (byteCount < BYTES_PER_MEGABYTE) {
    const value = formatNumber(byteCount / BYTES_PER_KILOBYTE);
    return i18n.t('units.kilobytes', { value });
  }
  const value = formatNumber(byteCount / BYTES_PER_MEGABYTE, 1);
  return i18n.t('units.megabytes', { value });
}

/** Rounds to whole minutes, at least one: "2 min", "7 h 30". */
export function formatDuration(seconds: number): string {
  const totalMinutes = Math.max(1, Math.round(seconds / 60));
  const hours = Math.floor(totalMinutes / 60);
  const minutes = totalMinutes % 60;
  if (hours === 0) {
    return i18n.t('units.minutes', { minutes });
  }
  if (minutes === 0) {
    return i18n.t('units.hours', { hours });
  }
  return i18n.t('units.hoursAndMinutes', {
    hours,
    minutes: padToTwoDigits(minutes),
  });
}

/** Minutes and seconds: "0:24". */
export function formatCountdown(seconds: number): string {
  const wholeSeconds = Math.max(0, Math.ceil(seconds));
  return `${Math.floor(wholeSeconds / 60)}:${padToTwoDigits(wholeSeconds % 60)}`;
}

function padToTwoDigits(value: number): string {
  return String(value).padStart(2, '0');
}
