import type { TFunction } from 'i18next';

const DATE_STYLES = {
  weekdayInitial: { weekday: 'narrow' },
  monthDay: { month: 'short', day: 'numeric' },
  weekdayMonthDay: { weekday: 'short', month: 'short', day: 'numeric' },
  monthYear: { month: 'short', year: 'numeric' },
  monthDayYear: { month: 'short', day: 'numeric', year: 'numeric' },
  full: { weekday: 'long', month: 'long', day: 'numeric', year: 'numeric' },
} satisfies Record<string, Intl.DateTimeFormatOptions>;

const TIME_STYLE: Intl.DateTimeFormatOptions = { hour: 'numeric', minute: '2-digit' };
const NO_BREAK_SPACE = '\u00A0';

type DateStyle = keyof typeof DATE_STYLES;

export interface Formatters {
  formatDate(localDate: string, style: DateStyle): string;
  /** Formats the full date with an initial capital, which Spanish and French weekdays lack. */
  formatDateHeading(localDate: string): string;
  /** Formats the time of day of an ISO timestamp in the device's time zone. */
  formatTime(timestamp: string): string;
  /** Formats `time`, in epoch milliseconds, in the device's time zone. */
  formatDateTime(time: number): string;
  /** `ratio` is from 0 to 1. */
  formatPercent(ratio: number): string;
  formatDuration(totalSeconds: number): string;
  /** `grade` 0 is kindergarten. */
  formatGrade(grade: number): string;
}

// Constructing an Intl formatter costs far more than calling one, and a graph formats many dates.
const dateFormats = new Map<string, Intl.DateTimeFormat>();

function getDateFormat(language: string, style: DateStyle): Intl.DateTimeFormat {
  const cacheKey = `${language}:${style}`;
  // A local date parses as midnight UTC, so any other time zone could shift its day.
  const dateFormat =
    dateFormats.get(cacheKey) ??
    new Intl.DateTimeFormat(language, { ...DATE_STYLES[style], timeZone: 'UTC' });
  dateFormats.set(cacheKey, dateFormat);
  return dateFormat;
}

/** `text` must be short enough for one line of a small phone at a font scale of 2. */
export function preventLineBreaks(text: string): string {
  return text.replaceAll(' ', NO_BREAK_SPACE);
}

export function createFormatters(language: string, t: TFunction): Formatters {
  function formatDate(localDate: string, style: DateStyle): string {
    return getDateFormat(language, style).format(new Date(localDate));
  }

  return {
    formatDate,
    formatDateHeading(localDate) {
      const text = formatDate(localDate, 'full');
      return text.charAt(0).toUpperCase() + text.slice(1);
    },
    formatTime: (timestamp) =>
      preventLineBreaks(new Date(timestamp).toLocaleTimeString(language, TIME_STYLE)),
    formatDateTime: (time) =>
      new Date(time).toLocaleString(language, { ...DATE_STYLES.monthDay, ...TIME_STYLE }),
    formatPercent: (ratio) => t('common.units.percent', { percent: Math.round(ratio * 100) }),
    formatDuration(totalSeconds) {
      const minutes = Math.floor(totalSeconds / 60);
      const seconds = totalSeconds % 60;
      const minutesText = t('common.units.minutes', { minutes });
      const secondsText = t('common.units.seconds', { seconds });
      if (seconds === 0) return minutesText;
      return minutes === 0 ? secondsText : preventLineBreaks(`${minutesText} ${secondsText}`);
    },
    formatGrade: (grade) =>
      grade === 0 ? t('common.units.kindergarten') : t('common.units.grade', { grade }),
  };
}
