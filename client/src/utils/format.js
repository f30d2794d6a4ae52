/** How times, distances and sizes read. An instant is an ISO string or milliseconds. */
import {
  addDays,
  hourlyMinor,
  formatMoney,
  minorPerUnit,
  localTime,
  MINUTE,
  parseHours,
  toMs,
  wallMs,
} from "@cleaning-jobs/rules";

export { formatMoney };

const STYLES = {
  day: { weekday: "short", day: "numeric", month: "short" },
  date: { day: "numeric", month: "short", year: "numeric" },
  time: { hour: "numeric", minute: "2-digit" },
  hour: { hour: "numeric" },
  zone: { hour: "numeric", timeZoneName: "short" },
};
const formats = new Map();

export const phoneTimeZone = Intl.DateTimeFormat().resolvedOptions().timeZone;

function formatterOf(style, timeZone = phoneTimeZone) {
  const key = `${style} ${timeZone}`;
  if (!formats.has(key)) {
    formats.set(key, new Intl.DateTimeFormat(undefined, { ...STYLES[style], timeZone }));
  }
  return formats.get(key);
}

function show(style, instant, timeZone) {
  return formatterOf(style, timeZone ?? undefined)
    .format(toMs(instant))
    .replace(/\s/g, " ");
}

/** "Wed, Jan 6" */
export const formatDay = (instant, timeZone) => show("day", instant, timeZone);

/** "Jan 6, 2027" */
export const formatDate = (instant, timeZone) => show("date", instant, timeZone);

/** "9:00 AM" */
export const formatTime = (instant, timeZone) => show("time", instant, timeZone);

/** "2027-01-06" as "Wed, Jan 6". */
export const formatCalendarDay = (day) => show("day", Date.parse(day), "UTC");

/** Minutes since midnight as "9:30 AM". */
export const formatClock = (minute) => show("time", minute * MINUTE, "UTC");

/** An hour of the day as "9 AM". */
export const formatHour = (hour) => show("hour", hour * 60 * MINUTE, "UTC");

function nearName(day, today) {
  return day === today ? "Today" : day === addDays(today, 1) ? "Tomorrow" : null;
}

/** A calendar day as "Today", "Tomorrow" or "Fri, Jan 8". */
export const formatNearCalendarDay = (day, today) => nearName(day, today) ?? formatCalendarDay(day);

/** "Today" or "Tomorrow" in the zone, or null for any other day. */
export function relativeDay(instant, timeZone, nowMs) {
  return nearName(localTime(toMs(instant), timeZone).day, localTime(nowMs, timeZone).day);
}

/** "Today", "Tomorrow" or "Fri, Jan 8". */
export function formatNearDay(instant, timeZone, nowMs) {
  return relativeDay(instant, timeZone, nowMs) ?? formatDay(instant, timeZone);
}

/** The zone's short name when its clock differs from the phone's at that instant, else null. */
export function zoneLabel(instant, timeZone) {
  const ms = toMs(instant);
  if (!timeZone || wallMs(ms, timeZone) === wallMs(ms, phoneTimeZone)) return null;
  const parts = formatterOf("zone", timeZone).formatToParts(ms);
  return parts.find((part) => part.type === "timeZoneName")?.value ?? timeZone;
}

/** Joins two times, naming a shared AM or PM once. */
function joinTimes(from, to) {
  const period = /\D+$/.exec(from)?.[0];
  return `${period && to.endsWith(period) ? from.slice(0, -period.length) : from} – ${to}`;
}

/** A job's hours in its own zone: "9:00 – 11:00 AM", with the zone if it is not the phone's. */
export function formatTimeRange({ startAt, durationMin, timeZone }) {
  const ends = [0, durationMin].map((min) => toMs(startAt) + min * MINUTE);
  const [from, to] = ends.map((ms) => formatTime(ms, timeZone));
  const [fromZone, toZone] = ends.map((ms) => zoneLabel(ms, timeZone));
  if (fromZone !== toZone) return [from, fromZone, "–", to, toZone].filter(Boolean).join(" ");
  const range = durationMin < 12 * 60 ? joinTimes(from, to) : `${from} – ${to}`;
  return [range, fromZone].filter(Boolean).join(" ");
}

/** "09:00-17:00" as "9:00 AM – 5:00 PM". */
export function formatHours(hours) {
  const { from, to } = parseHours(hours);
  return `${formatClock(from)} – ${formatClock(to)}`;
}

/** "45 min", "2 h" or "2 h 30 min". */
export function formatDuration(minutes) {
  const whole = Math.round(minutes);
  const [hours, rest] = [Math.floor(whole / 60), whole % 60];
  return [hours && `${hours} h`, (rest || !hours) && `${rest} min`].filter(Boolean).join(" ");
}

/** "2.4 km". An offer's position is rough, so nothing finer than 0.1 km is claimed. */
export function formatDistance(km) {
  return `${Math.max(km, 0.1).toFixed(1)} km`;
}

/** "$45/h". The rate is a guide, so it is given to the nearest unit. Pay is never rounded. */
export function formatRate(job) {
  const unit = minorPerUnit(job.currency);
  const exact = hourlyMinor(job);
  const rounded = Math.round(exact < 10 * unit ? exact : Math.round(exact / unit) * unit);
  return `${formatMoney(rounded, job.currency, { short: true })}/h`;
}

/** "2 bed · 1.5 bath" or "Studio · 1 bath". */
export function formatHomeSize({ bedrooms, bathrooms }) {
  return `${bedrooms === 0 ? "Studio" : `${bedrooms} bed`} · ${bathrooms} bath`;
}

/** "1 job" or "3 jobs". */
export function plural(count, one, many = `${one}s`) {
  return `${count.toLocaleString()} ${count === 1 ? one : many}`;
}
