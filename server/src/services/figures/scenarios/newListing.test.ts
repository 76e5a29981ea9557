import { expect, test } from 'vitest'

import { breakDates, daily, pricesOf } from '@support/scenario'

const debut = {
  '2025-12-14': 100,
  '2025-12-15': 130,
  '2025-12-16': 169,
  '2025-12-17': 180,
}
const listing = { listingDate: '2025-12-14', listingYear: 2025 }

test('the first three days may move by 30%, the fourth may not', () => {
  expect(breakDates(debut, listing)).toEqual([])
  expect(breakDates(debut, { listingYear: 2025 })).toEqual([])
  expect(breakDates({ ...debut, '2025-12-17': 219 }, listing)).toEqual([
    '2025-12-17',
  ])
  expect(breakDates(debut, { listingYear: 2010 })).toEqual([
    '2025-12-15',
    '2025-12-16',
  ])
})

test('its range runs from the listing', () => {
  expect(pricesOf(debut, listing).latest.yearRange.value).toEqual({
    low: 100,
    high: 180,
    firstDate: '2025-12-14',
  })
})

test('with only a listing year, the closes must start with that year', () => {
  const rangeFrom = (first) =>
    pricesOf(daily(first, '2025-12-18', 10), { listingYear: 2025 }).latest
      .yearRange.value
  expect(rangeFrom('2025-12-16')).toBeNull()
  expect(rangeFrom('2025-01-02')).toMatchObject({ firstDate: '2025-01-02' })
})

test('there is no range if the closes start long after the listing', () => {
  const history = daily('2025-11-02', '2025-12-18', 10)
  expect(
    pricesOf(history, { listingDate: '2025-03-02' }).latest.yearRange.value
  ).toBeNull()
  expect(pricesOf(history).latest.yearRange.value).toBeNull()
})
