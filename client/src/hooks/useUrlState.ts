import { useSearchParams } from 'react-router'

type Values = Record<string, string>

export type UpdateUrl<State> = (
  changes: Partial<State>,
  options?: { replace?: boolean }
) => void

/**
 * State kept in the query string, so Back and shared links work. A value equal
 * to its default is left out. Use `replace` for typing, to keep history short.
 */
export function useUrlState<State extends Values>(
  defaults: State
): [State, UpdateUrl<State>] {
  const [params, setParams] = useSearchParams()
  const state = Object.fromEntries(
    Object.entries(defaults).map(([name, fallback]) => [
      name,
      params.get(name) ?? fallback,
    ])
  ) as State

  const update: UpdateUrl<State> = (changes, options) => {
    // The address bar is newer than `params` when two updates share a render.
    const current = new URLSearchParams(window.location.search)
    const next = new URLSearchParams(current)
    for (const [name, value] of Object.entries(changes) as [string, string][]) {
      if (value === defaults[name]) next.delete(name)
      else next.set(name, value)
    }
    // Choosing what is already chosen must not add a step to Back.
    if (String(next) !== String(current)) setParams(next, options)
  }
  return [state, update]
}

/** A value from the URL if it is one of the choices, else the first choice. */
export const oneOf = <Choice extends string>(
  value: string,
  choices: readonly [Choice, ...Choice[]]
): Choice => choices.find((choice) => choice === value) ?? choices[0]
