import { type Part, present } from '@services/analysis/prose'

const ARABIC = /\p{Script=Arabic}/u

/** Stored or typed text, on one line, with nothing left that Markdown would act on. */
export function plain(text: string): string {
  const escaped = text
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim()
    .replace(/[\\`*_[\]<>&#~|!]|^[-+]|(?<=^\d+)[.)]/g, '\\$&')
  // Isolated, or a figure beside it would be drawn right to left with it.
  return ARABIC.test(text) ? `\u2068${escaped}\u2069` : escaped
}

export const link = (label: string, path: string): string =>
  `[${plain(label)}](${path})`

export const bullets = (items: Part[]): string =>
  present(items)
    .map((item) => `- ${item}`)
    .join('\n')

export const paragraphs = (...parts: Part[]): string =>
  present(parts).join('\n\n')

export const commas = (...parts: Part[]): string => present(parts).join(', ')
