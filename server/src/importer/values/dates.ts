import { riyadhClock } from '@common/format'
import { foldText } from '@common/search'
import { fromDayNumber, toDayNumber } from '@services/figures/dates'

export type DateOrder = 'dmy' | 'mdy'

/** A date's value under each order; null where it cannot be read so. */
export interface DateReadings {
  dmy: string | null
  mdy: string | null
  /** `HH:MM:SS`, followed by `+HH:MM` if the text names a zone. */
  time?: string
}

const MONTHS = [
  'january|jan|يناير|كانون الثاني',
  'february|feb|فبراير|شباط',
  'march|mar|مارس|اذار',
  'april|apr|ابريل|نيسان',
  'may|مايو|ايار',
  'june|jun|يونيو|يونيه|حزيران',
  'july|jul|يوليو|يوليه|تموز',
  'august|aug|اغسطس|اب',
  'september|sept|sep|سبتمبر|ايلول',
  'october|oct|اكتوبر|تشرين الاول',
  'november|nov|نوفمبر|تشرين الثاني',
  'december|dec|ديسمبر|كانون الاول',
].map((names) => new RegExp(`(?<!\\p{L})(?:${names})(?!\\p{L})`, 'u'))

const WEEKDAY =
  /^(?:(?:sun|mon|tue|wed|thu|fri|sat)[a-z]*|ال(?:احد|اثنين|ثلاثاء|اربعاء|خميس|جمعه|سبت))[.,،]? /
const TIME =
  /(?:t|,? (?:at )?)(\d\d?):(\d\d)(?::(\d\d)(?:[.,]\d+)?)? ?(am|pm|ص|م)? ?(?:(z|utc|gmt)|ast)? ?(?:([+-]\d\d):?(\d\d)?)?$/

const EXCEL_EPOCH = toDayNumber('1899-12-30')
// 1954 to 2064: no year, price or eight-digit date is mistaken for one.
const isExcelSerial = (value: number): boolean =>
  value >= 20_000 && value < 60_000

const twoDigits = (value: string | number): string =>
  String(value).padStart(2, '0')

function fullYear(text: string): number {
  if (text.length !== 2) return Number(text)
  const year = 2000 + Number(text)
  return year > new Date().getUTCFullYear() + 10 ? year - 100 : year
}

function dateOf(
  yearText: string,
  month: string | number,
  day: string
): string | null {
  const year = fullYear(yearText)
  const date = `${year}-${twoDigits(month)}-${twoDigits(day)}`
  const dayNumber = toDayNumber(date)
  const exists =
    year >= 1900 &&
    year < 2100 &&
    Number.isInteger(dayNumber) &&
    fromDayNumber(dayNumber) === date
  return exists ? date : null
}

function withMonthName(text: string): string | null {
  const month = MONTHS.findIndex((names) => names.test(text))
  if (month < 0) return null
  const rest = text
    .replace(MONTHS[month]!, ' ')
    .replace(/(?<=\d)(st|nd|rd|th)\b| of /g, ' ')
  const [, first, second] =
    /^[ ,./-]*(\d{1,4})[ ,،./-]+(\d{1,4})[ م]*$/.exec(rest) ?? []
  if (!first || !second) return null
  return first.length === 4
    ? dateOf(first, month + 1, second)
    : dateOf(second, month + 1, first)
}

/** Excel counts days, and keeps a time as a fraction of one. */
function readSerial(serial: number): DateReadings {
  const date = fromDayNumber(EXCEL_EPOCH + Math.floor(serial))
  const seconds = Math.min(Math.round((serial % 1) * 86_400), 86_399)
  const time = new Date(seconds * 1000).toISOString().slice(11, 19)
  return { dmy: date, mdy: date, ...(seconds > 0 && { time }) }
}

function readDay(text: string): DateReadings {
  if (/^\d{5}(\.\d+)?$/.test(text) && isExcelSerial(Number(text)))
    return readSerial(Number(text))

  const yearLast = /^(\d\d?) ?([/. -]) ?(\d\d?) ?\2 ?(\d{4}|\d\d)[ م]*$/.exec(
    text
  )
  if (yearLast) {
    const [, first = '', , second = '', year = ''] = yearLast
    return {
      dmy: dateOf(year, second, first),
      mdy: dateOf(year, first, second),
    }
  }
  const yearFirst =
    /^(\d{4})[/. -](\d\d?)[/. -](\d\d?)$/.exec(text) ??
    /^(\d{4})(\d\d)(\d\d)(?:\.0)?$/.exec(text)
  const date = yearFirst
    ? dateOf(yearFirst[1]!, yearFirst[2]!, yearFirst[3]!)
    : withMonthName(text)
  return { dmy: date, mdy: date }
}

function timeOf([
  ,
  hours,
  minutes,
  seconds = '00',
  half,
  utc,
  zoneHours,
  zoneMinutes = '00',
]: RegExpExecArray): string {
  const hour = half
    ? (Number(hours) % 12) + (half === 'pm' || half === 'م' ? 12 : 0)
    : Number(hours)
  const zone = zoneHours ? `${zoneHours}:${zoneMinutes}` : utc ? '+00:00' : ''
  return `${twoDigits(hour)}:${minutes}:${seconds}${zone}`
}

export function readDate(cell: string | number): DateReadings | null {
  if (String(cell).length > 60) return null
  const text = foldText(String(cell))
    .replace(/[\u2010-\u2014]/g, '-')
    .replace(WEEKDAY, '')
  const time = TIME.exec(text)
  const readings = readDay(time ? text.slice(0, time.index) : text)
  if (!readings.dmy && !readings.mdy) return null
  return time ? { ...readings, time: timeOf(time) } : readings
}

/** The date that 25/03/12 would be with its year first. */
export function readYearFirst(cell: string | number): string | null {
  const parts = /^(\d\d)([/.-])(\d\d?)\2(\d\d)$/.exec(String(cell).trim())
  return parts && dateOf(parts[1]!, parts[3]!, parts[4]!)
}

/** For a date whose order is plain or does not matter. */
export function anyReadingOf(cell: string | number): string | undefined {
  const readings = readDate(cell)
  return readings?.dmy ?? readings?.mdy ?? undefined
}

/** The order that a date proves its file to use, if it proves one. */
export function orderShownBy({
  dmy,
  mdy,
}: DateReadings): DateOrder | undefined {
  return !mdy ? 'dmy' : !dmy ? 'mdy' : undefined
}

/** Dates stay as written, but for midnight in Riyadh that a program has rewritten in another zone. */
export function calendarDate(date: string, time = ''): string {
  const instant = /[+-]/.test(time) ? Date.parse(`${date}T${time}`) : NaN
  return instant && riyadhClock(instant).endsWith('T00:00')
    ? dateInRiyadh(instant)
    : date
}

export const dateInRiyadh = (instantMs: number = Date.now()): string =>
  riyadhClock(instantMs).slice(0, 10)
