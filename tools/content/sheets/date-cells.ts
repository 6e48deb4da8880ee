import { DAY_MS, isJapanDate, japanDate, type JapanDate, startOfDay } from '@core/japan-time';
import type { Problem } from '../faults';
import { badCell, halfWidth, integerCell } from './cells';
import type { DateOptions } from './sheet';

const ERAS: Record<string, number> = { 令和: 2018, 令: 2018, R: 2018, 平成: 1988, 平: 1988, H: 1988 };
const MONTH_NAMES = ['JAN', 'FEB', 'MAR', 'APR', 'MAY', 'JUN', 'JUL', 'AUG', 'SEP', 'OCT', 'NOV', 'DEC'];
const MONTH_NAME = `(?<month>${MONTH_NAMES.join('|')})[A-Z]*\\.?`;
const YEAR = '(?<year>(?:19|20)\\d\\d)';

const DAY_FORMS = [
  `${YEAR} ?[-/.年] ?(?<month>\\d\\d?) ?[-/.月] ?(?<day>\\d\\d?) ?日?`,
  `${YEAR}(?<month>\\d\\d)(?<day>\\d\\d)`,
  `(?<day>\\d\\d?)[- ]${MONTH_NAME}[-, ]+${YEAR}`,
  `${MONTH_NAME} (?<day>\\d\\d?),? ${YEAR}`,
].map((form) => new RegExp(`^${form}$`));

const MONTH_FORMS = [
  `${YEAR} ?[-/.年] ?(?<month>\\d\\d?) ?月?`,
  `${YEAR}(?<month>\\d\\d)`,
  `${MONTH_NAME}[- ]${YEAR}`,
].map((form) => new RegExp(`^${form}$`));

const TIME =
  /(?:[T ]|(?<=日))(?<hour>\d\d?)[:時](?:(?<minute>\d\d?)分?)?(?<second>:\d\d)?(?:\.\d+)? ?(?<zone>Z|[+-]\d\d:?\d\d)?$/;

// Day zero of each Excel date system, which is also the date part of a time-only cell.
export const EPOCH_1900 = '1899-12-30';
export const EPOCH_1904 = '1904-01-01';

/** A date cell that has lost its format arrives as Excel's count of days. */
const SERIAL_DATE = /^[3-6]\d{4}(\.\d+)?$/;

/** Converts a serial date to ISO 8601, and returns any other `text` unchanged. */
function convertSerialDate(text: string, { dateSystem }: DateOptions = {}): string {
  if (!SERIAL_DATE.test(text)) return text;
  // The two systems are 1,462 days apart, so a wrong guess would publish an embargoed record at once.
  if (dateSystem === undefined) {
    throw badCell(text, {
      ja: 'は Excel のシリアル値で、ブックの設定によって4年ずれるため、日付を特定できません。2027/1/7 のように入力するか、元のブックで列の表示形式を「日付」にして保存し直してください',
      en: "is an Excel serial number, whose date differs by four years with the workbook's date system. Write it as 2027/1/7, or format the column as dates in the original workbook and save it again",
    });
  }
  const epoch = Date.parse(dateSystem === 1904 ? EPOCH_1904 : EPOCH_1900);
  return new Date(epoch + Math.round((Number(text) * DAY_MS) / 1000) * 1000).toISOString().slice(0, 19);
}

/** Half-width capitals, with an era's year made western and the weekday left out. */
function plain(text: string): string {
  return halfWidth(text)
    .toUpperCase()
    .replace(/\([月火水木金土日祝曜・]+\)|[月火水木金土日]曜日?/, ' ')
    .replace(/\s+/g, ' ')
    .trim()
    .replace(/^(令和?|R|平成?|H)[ .]?(\d\d?|元)(?!\d)/, (_, era: string, year: string) =>
      String((ERAS[era] ?? 0) + (year === '元' ? 1 : Number(year))),
    );
}

function dateIn(forms: RegExp[], typed: string): string | undefined {
  const parts = forms.map((form) => form.exec(typed)?.groups).find(Boolean);
  if (!parts) return undefined;
  const { year, month = '', day = '1' } = parts;
  return `${year}-${String(MONTH_NAMES.indexOf(month) + 1 || month).padStart(2, '0')}-${day.padStart(2, '0')}`;
}

function notADate(text: string, typed: string): Problem {
  const advice = { ja: '2027/1/7 のように入力してください', en: 'Write it as 2027/1/7' };
  if (/^\d\d?[-/.月](\d\d?日?|[A-Z]{3})$/.test(typed)) {
    return badCell(text, { ja: `には年がありません。${advice.ja}`, en: `has no year. ${advice.en}` });
  }
  if (/^\d\d?[-/.年]\d\d?[-/.月]\d+日?$/.test(typed)) {
    return badCell(text, {
      ja: `は年・月・日を特定できません。${advice.ja}`,
      en: `is ambiguous: it must begin with a four-digit year or an era. ${advice.en}`,
    });
  }
  return badCell(text, { ja: `を日付として読めません。${advice.ja}`, en: `is not a date. ${advice.en}` });
}

/** A time with no offset is Japan's, whatever the time zone of the editor's computer. */
function readMoment(text: string, options?: DateOptions): { instant: number; wholeDay: boolean } {
  const normalized = convertSerialDate(plain(text), options);
  const time = TIME.exec(normalized);
  const typed = normalized.slice(0, time?.index).trim();
  const date = dateIn(DAY_FORMS, typed);
  if (date === undefined) throw notADate(text, typed);

  const { hour = '0', minute = '0', second = ':00', zone = '+09:00' } = time?.groups ?? {};
  const instant = Date.parse(`${date}T${hour.padStart(2, '0')}:${minute.padStart(2, '0')}${second}${zone}`);
  if (!isJapanDate(date) || Number.isNaN(instant)) {
    throw badCell(text, { ja: 'は存在しない日時です', en: 'is a date or time that does not exist' });
  }
  // A workbook cannot tell a date from that date at 0:00, so a CSV file must not either.
  return { instant, wholeDay: !time?.groups?.zone && instant === startOfDay(date) };
}

export function dateCell(text: string, options?: DateOptions): JapanDate {
  return japanDate(readMoment(text, options).instant);
}

export function startCell(text: string, options?: DateOptions): string {
  return new Date(readMoment(text, options).instant).toISOString();
}

/** A date with no time lasts to the end of that day. */
export function endCell(text: string, options?: DateOptions): string {
  const { instant, wholeDay } = readMoment(text, options);
  return new Date(wholeDay ? instant + DAY_MS : instant).toISOString();
}

export function yearCell(text: string): number {
  return integerCell(plain(text).replace(/ ?年度?$/, ''));
}

/** `YYYY-MM`. Excel turns a typed month into its first day, and saves that in a CSV file as Jan-27. */
export function monthCell(text: string, options?: DateOptions): string {
  const typed = convertSerialDate(plain(text), options)
    .replace(TIME, '')
    .replace(/^([A-Z]{3})-(\d\d)$/, '$1-20$2');
  const date = dateIn([...MONTH_FORMS, ...DAY_FORMS], typed);
  // As a number, 2027.10 loses its last digit.
  if (date !== undefined && isJapanDate(date) && !/^\d{4}\.1$/.test(text)) return date.slice(0, 7);
  throw badCell(text, {
    ja: 'を年月として読めません。2027年1月 のように入力してください',
    en: 'is not a year and month. Write it as 2027-01',
  });
}
