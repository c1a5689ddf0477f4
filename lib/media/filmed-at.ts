import { parseISO } from 'date-fns/parseISO';
import type { Input } from 'mediabunny';
import { isPlausibleFilming } from '@/lib/rules/run-date';

/** The minutes east of Greenwich with which a text such as `…T19:30:00-0800` ends. */
function zoneOf(text: unknown): number | undefined {
  const [, sign, hours, minutes] = /(?:^|:\d\d(?:\.\d+)?)([+-])([01]\d):?([0-5]\d)$/.exec(String(text)) ?? [];
  return sign ? Number(`${sign}1`) * (Number(hours) * 60 + Number(minutes)) : undefined;
}

function inZone(date: Date, zoneMinutes: number): string {
  const clock = new Date(+date + zoneMinutes * 60_000).toISOString().slice(0, 19);
  const zone = new Date(Math.abs(zoneMinutes) * 60_000).toISOString().slice(11, 16);
  return `${clock}${zoneMinutes < 0 ? '-' : '+'}${zone}`;
}

/**
 * The day and hour at the place of filming, with its zone. Where the file names no zone, it is this device's:
 * whoever imports a run has nearly always filmed it.
 */
export async function filmedAtOf(input: Input): Promise<string | null> {
  const { raw = {}, creationTime } = await input.getMetadataTags();
  // An iPhone writes a trimmed video anew, and keeps the day of filming under its own key.
  const stated = [raw['com.apple.quicktime.creationdate'], raw['©day']].filter(
    (text): text is string => typeof text === 'string' && /T\d\d:/.test(text),
  );
  const dates = [
    ...stated.map((text) => ({ date: parseISO(text), zone: zoneOf(text) })),
    ...(creationTime ? [{ date: creationTime, zone: zoneOf(raw['com.samsung.android.utc_offset']) }] : []),
  ];
  const found = dates.find(({ date }) => isPlausibleFilming(+date, Date.now()));
  return found ? inZone(found.date, found.zone ?? -found.date.getTimezoneOffset()) : null;
}
