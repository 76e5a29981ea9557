import { expect, test } from 'vitest'

import { isBoardMember } from './people'

test.each([
  'Chairman',
  'Vice Chairman',
  'Chairman of the Board',
  'Board Member',
  'Member of the Board of Directors',
  'Board Director',
  'Independent Director',
  'CEO & Board Member',
  'Managing Director, Member of the Board',
  'Board Member and Secretary',
  'رئيس مجلس الإدارة',
  'نائب رئيس مجلس الادارة',
  'الرئيس التنفيذي وعضو مجلس إدارة',
  'عضو مستقل',
])('%s sits on the board', (position) => {
  expect(isBoardMember(position)).toBe(true)
})

test.each([
  'Chief Executive Officer',
  'Director of Finance',
  'Managing Director',
  'Board Secretary',
  'Secretary of the Board of Directors',
  'Legal Director and Board Secretary',
  'Chairman of the Sharia Committee',
  'Director of Onboarding',
  'الرئيس التنفيذي',
  'أمين سر مجلس الإدارة',
  'مستشار رئيس مجلس الإدارة',
])('%s does not', (position) => {
  expect(isBoardMember(position)).toBe(false)
})
