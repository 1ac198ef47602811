// Reads the times in OpenStreetMap's conditional tags, such as `no @ (Mo-Fr 07:00-19:00)`.
// The opening_hours package reads more of the syntax, but is under the LGPL and cannot be bundled.

/** A moment on the clocks and calendars of one place. */
export interface LocalTime {
  year: number;
  /** The month times 100, plus the day. */
  date: number;
  /** As ISO 8601 counts them. */
  week: number;
  /** Monday is 0. */
  weekday: number;
  minute: number;
  isSouth: boolean;
}

const MONTHS = "jan feb mar apr may jun jul aug sep oct nov dec".split(" ");
export const WEEKDAYS = "mo tu we th fr sa su".split(" ");
/** North and south of the equator. Passes open late, so winter takes half the year. */
const SEASONS: Record<string, string[]> = {
  winter: ["nov-apr", "may-oct"],
  summer: ["may-oct", "nov-apr"],
};
export const SEASON_NAMES = Object.keys(SEASONS);
export const SEASON = new RegExp(SEASON_NAMES.join("|"), "g");

const MONTH = `(${MONTHS.join("|")})[a-z]*`;
const DAY = String.raw`(\d{1,2})(?![\d:])`;
const DATES = new RegExp(
  String.raw`\b(?:(\d{4}) )?${MONTH}(?: ?${DAY})?(?: ?- ?(?:(\d{4}) )?(?:${MONTH})?(?: ?${DAY})?)?`,
  "g",
);
// The syntax allows neither of these, but mappers write them.
const ISO_DATE = /\b(\d{4})-(\d\d)-(\d\d)\b/g;
const DAY_FIRST_DATES = new RegExp(String.raw`\b${DAY}\.? ${MONTH} ?- ?${DAY}\.? ${MONTH}`, "g");
const OFF = /\boff\b/;
const WEEKDAY = `(${WEEKDAYS.join("|")})(?:[a-z]|[a-z]*day)?`;
const DAYS = new RegExp(String.raw`\b${WEEKDAY}(?: ?- ?${WEEKDAY})?\b`, "g");
const WEEKS = /\bweek ?(\d{1,2})(?: ?- ?(\d{1,2}))?(?![\d:])/g;
const HOURS = /(\d{1,2}):(\d\d) ?- ?(\d{1,2}):(\d\d)/g;
const FORMS = [DATES, WEEKS, DAYS, HOURS];
/** In `week 1-17,45-53`, the word holds for the ranges after it too. */
const WEEK_LIST = /\bweek ?[\d-]+(?:, ?[\d-]+(?![\d:]))+/g;
/** A comma starts a new rule when days follow hours, as in `Mo-Fr 07:00-19:00, Sa 07:00-13:00`. */
const BETWEEN_RULES = /;|(?<=:\d\d) ?,(?= ?[a-z])/;

/** A range may wrap, as Nov-Apr and Fr-Mo do. */
const isBetween = (value: number, first: number, last: number): boolean =>
  first <= last ? value >= first && value <= last : value >= first || value <= last;

function isInDates(range: RegExpExecArray, { year, date }: LocalTime): boolean {
  const [, firstYear, firstMonth, firstDay, lastYear, lastMonth, lastDay] = range;
  const dateOf = (month: string, day: string): number => (MONTHS.indexOf(month) + 1) * 100 + +day;
  const first = dateOf(firstMonth!, firstDay ?? "1");
  const last = dateOf(lastMonth ?? firstMonth!, lastDay ?? (lastMonth ? null : firstDay) ?? "31");
  if (!firstYear) return isBetween(date, first, last);
  const endYear = lastYear ? +lastYear : +firstYear + Number(last < first);
  return year * 1e4 + date >= +firstYear * 1e4 + first && year * 1e4 + date <= endYear * 1e4 + last;
}

function ruleHolds(rule: string, time: LocalTime): boolean {
  const [dates = [], weeks = [], days = [], hours = []] = FORMS.map((form) => [
    ...rule.matchAll(form),
  ]);
  // We know no holidays, weights or weather. "Su,PH" still holds on Sundays.
  const unread = FORMS.reduce((text, form) => text.replace(form, ""), rule);
  const mayRemain = days.length > 0 ? /^([ ,:]|[ps]h)*$/ : /^[ ,:]*$/;
  if (unread === rule || !mayRemain.test(unread)) return false;
  if (dates.length > 0 && !dates.some((range) => isInDates(range, time))) return false;
  const isInWeeks = weeks.some(([, first, last = first]) => isBetween(time.week, +first!, +last!));
  if (weeks.length > 0 && !isInWeeks) return false;

  const isOn = (weekday: number): boolean =>
    days.length === 0 ||
    days.some(([, first, last = first]) =>
      isBetween(weekday, WEEKDAYS.indexOf(first!), WEEKDAYS.indexOf(last!)),
    );
  if (hours.length === 0) return isOn(time.weekday);
  return hours.some((range) => {
    const [start, end] = [+range[1]! * 60 + +range[2]!, +range[3]! * 60 + +range[4]!];
    const until = end > start ? end : end + 24 * 60;
    const isSinceYesterday = isOn((time.weekday + 6) % 7) && time.minute + 24 * 60 < until;
    return isSinceYesterday || (isOn(time.weekday) && time.minute >= start && time.minute < until);
  });
}

/** A later rule such as `Su off` takes its times away from the earlier ones. */
function rulesHold(rules: string[], time: LocalTime): boolean {
  const last = rules.findLast((rule) => ruleHolds(rule.replace(OFF, ""), time));
  return last !== undefined && !OFF.test(last);
}

const holds = (condition: string, time: LocalTime): boolean =>
  condition
    .toLowerCase()
    .replace(/[()]|"[^"]*"/g, "")
    .replace("24/7", "00:00-24:00")
    .replace(SEASON, (season) => SEASONS[season]![Number(time.isSouth)]!)
    .replace(ISO_DATE, (_, year, month, day) => `${year} ${MONTHS[month - 1]} ${day}`)
    .replace(DAY_FIRST_DATES, "$2 $1-$4 $3")
    .replace(WEEK_LIST, (list) => list.replace(/, ?/g, " week "))
    .split(" and ")
    .every((part) => rulesHold(part.split(BETWEEN_RULES), time));

/** The value that a conditional tag has at this time, if any. The last one that holds wins. */
export const valueAt = (tag: string | undefined, time: LocalTime): string | undefined =>
  (tag ?? "")
    .split(/;(?=[^;@()]*@)/)
    .map((clause) => clause.split("@"))
    .findLast(([, condition = ""]) => holds(condition, time))?.[0]
    ?.trim();
