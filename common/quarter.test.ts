import { expect, test } from 'vitest'

import { quarterOf } from './quarter'

test('a quarter runs from its first day to its last', () => {
  const days = ['01-01', '03-31', '04-01', '09-30', '10-01', '12-31']
  expect(days.map((day) => quarterOf(`2025-${day}`))).toEqual([
    1, 1, 2, 3, 4, 4,
  ])
})
