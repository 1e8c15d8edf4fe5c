import { differenceInMinutes } from "date-fns/differenceInMinutes";
import { format } from "date-fns/format";
import { formatISO } from "date-fns/formatISO";
import { isThisYear } from "date-fns/isThisYear";
import { parseISO } from "date-fns/parseISO";

function dayPattern(date: Date): string {
  return isThisYear(date) ? "d MMM" : "d MMM yyyy";
}

/** "6 Jan", with the year when it is not this one. */
export function formatDay(iso: string): string {
  const date = parseISO(iso);
  return format(date, dayPattern(date));
}

/** "Wed 6 Jan". A plain date such as "2027-01-06" is read as local, so no time zone shifts it. */
export function formatWeekday(iso: string): string {
  const date = parseISO(iso);
  return format(date, `EEE ${dayPattern(date)}`);
}

/** "6 Jan, 14:05". */
export function formatMoment(iso: string): string {
  const date = parseISO(iso);
  return format(date, `${dayPattern(date)}, HH:mm`);
}

/** "14:05". */
export function formatTime(iso: string): string {
  return format(parseISO(iso), "HH:mm");
}

/** "Just now", "5 min ago", "3 h ago", "2 d ago", then the day. */
export function formatAgo(iso: string): string {
  const minutes = differenceInMinutes(Date.now(), parseISO(iso));
  const hours = Math.floor(minutes / 60);
  if (minutes < 60) {
    return minutes < 1 ? "Just now" : `${minutes} min ago`;
  }
  if (hours < 24 * 7) {
    return hours < 24 ? `${hours} h ago` : `${Math.floor(hours / 24)} d ago`;
  }
  return formatDay(iso);
}

/** The local calendar day as "2027-01-06". A long conversation asks for each message, and `format` is slow. */
export function toPlainDate(date: Date): string {
  return formatISO(date, { representation: "date" });
}

/** Short names by ISO weekday: Monday is at index 0 and is day 1. */
export const weekdayNames = ["Mon", "Tue", "Wed", "Thu", "Fri", "Sat", "Sun"] as const;

/** "Mon, Wed, Fri", or "Every day". */
export function formatWeekdays(days: readonly number[]): string {
  return days.length === 7 ? "Every day" : days.map((day) => weekdayNames[day - 1]).join(", ");
}
