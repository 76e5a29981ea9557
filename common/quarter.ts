/** The calendar quarter of a YYYY-MM-DD date, from 1 to 4. */
export const quarterOf = (date: string): number =>
  Math.ceil(Number(date.slice(5, 7)) / 3)
