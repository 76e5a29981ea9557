import { foldText } from './search'

const SECRETARY = /\bsecretary\b/
const BOARD_TITLE =
  /\bchair(man|woman|person)?\b|\bboard member\b|\bmember of (the )?board\b|\b(independent|non[- ]executive) (director|member)\b/
const COMMITTEE = /\bcommittee\b/
// In folded spelling, and opening a title: the chairman's adviser has no seat.
const ARABIC_BOARD_TITLE =
  /(^|[,،/-] ?| و ?)((نايبه? )?(رييس|عضو)ه? مجلس (ال)?اداره|عضوه? (مستقل|غير تنفيذي))/

/** Whether a position is a seat on the board. The board's secretary has none. */
export function isBoardMember(position: string): boolean {
  if (ARABIC_BOARD_TITLE.test(foldText(position))) return true
  // "Board Member and Secretary" holds a seat; "Secretary and ..." is judged by its other titles.
  const titles = position.toLowerCase().split(/[,;&/]|\band\b| - /)
  const others = titles.filter((title) => !SECRETARY.test(title))
  if (others.length < titles.length) {
    return others.some((title) => BOARD_TITLE.test(title))
  }
  const whole = titles.join(' ')
  return (
    (whole.includes('director') && /\bboard\b/.test(whole)) ||
    titles.some(
      (title) =>
        BOARD_TITLE.test(title) &&
        (!COMMITTEE.test(title) || /\bboard\b/.test(title))
    )
  )
}
