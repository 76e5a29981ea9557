import type { ReactNode } from 'react'

import './ChoiceButtons.less'

export interface ChoiceButtonsProps<Value extends string> {
  label: string
  choices: readonly (readonly [value: Value, text: string])[]
  selected: string | undefined
  onChoose(value: Value): void
}

/** A row of toggle buttons. Unlike radio buttons, the pressed one can be pressed again. */
export function ChoiceButtons<Value extends string>({
  label,
  choices,
  selected,
  onChoose,
}: ChoiceButtonsProps<Value>): ReactNode {
  return (
    <div className="choice-buttons" role="group" aria-label={label}>
      {choices.map(([value, text]) => (
        <button
          key={value}
          type="button"
          aria-pressed={value === selected}
          onClick={() => onChoose(value)}
        >
          {text}
        </button>
      ))}
    </div>
  )
}
