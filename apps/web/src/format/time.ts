import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@taillight/protocol';

const CLOCK = { hour: 'numeric', minute: 'numeric' } as const;
const STYLES = {
  clock: CLOCK,
  dayAndClock: { weekday: 'short', day: 'numeric', month: 'short', ...CLOCK },
  day: { weekday: 'long', day: 'numeric', month: 'long' },
  dayAndYear: { weekday: 'long', day: 'numeric', month: 'long', year: 'numeric' },
  zone: { timeZoneName: 'short' },
  longZone: { timeZoneName: 'long' },
} as const satisfies Record<string, Intl.DateTimeFormatOptions>;

export type TimeStyle = 'clock' | 'dayAndClock' | 'day' | 'dayAndYear';

/** Writes instants in one zone, in one reader's manner. */
export interface TimeFormat {
  format: (epochMs: number, style: TimeStyle) => string;
  zoneName: (epochMs: number, style?: 'zone' | 'longZone') => string;
}

/** Without a zone, it writes in the zone of the machine it runs on. */
export function createTimeFormat(locale: string, timeZone?: string): TimeFormat {
  // Making a formatter costs as much as using one a hundred times.
  const formatters: Partial<Record<keyof typeof STYLES, Intl.DateTimeFormat>> = {};
  const formatter = (style: keyof typeof STYLES): Intl.DateTimeFormat =>
    (formatters[style] ??= new Intl.DateTimeFormat(locale, { ...STYLES[style], timeZone }));

  return {
    format: (epochMs, style) => formatter(style).format(epochMs),
    zoneName: (epochMs, style = 'zone') =>
      formatter(style)
        .formatToParts(epochMs)
        .find((part) => part.type === 'timeZoneName')?.value ?? '',
  };
}

export function splitDuration(
  ms: number,
): Record<'days' | 'hours' | 'minutes' | 'seconds', number> {
  const total = Math.max(0, ms);
  return {
    days: Math.floor(total / DAY_MS),
    hours: Math.floor((total % DAY_MS) / HOUR_MS),
    minutes: Math.floor((total % HOUR_MS) / MINUTE_MS),
    seconds: Math.floor((total % MINUTE_MS) / SECOND_MS),
  };
}

/** "8s", "6 min", "1 h 20 min". */
export function formatDuration(ms: number): string {
  const { days, hours, minutes, seconds } = splitDuration(ms);
  if (ms < MINUTE_MS) return `${seconds}s`;
  if (ms < HOUR_MS) return `${minutes} min`;
  return `${days * 24 + hours} h${minutes > 0 ? ` ${minutes} min` : ''}`;
}
