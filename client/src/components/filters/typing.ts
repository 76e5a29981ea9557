import type { ChangeEventHandler } from 'react'

export type OnTyped = (text: string, options: { replace: boolean }) => void

/** For an input whose value lives in the URL: a run of typing makes one history entry. */
export const onTyping =
  (value: string, onTyped: OnTyped): ChangeEventHandler<HTMLInputElement> =>
  (event) =>
    onTyped(event.target.value, { replace: value !== '' })
