import { useCallback, useRef, useState } from "react"

import { ApiError, messageOf } from "@/api/client"

type Action = {
  /** Runs the work unless some is under way. Never throws: a failure lands in `error` or `fields`. */
  run: (work: () => Promise<unknown>) => Promise<void>
  isBusy: boolean
  error?: string
  fields: Record<string, string | undefined>
  /** Props for that field's input: its error, which goes once the user types there. */
  field: (name: string) => { error?: string; onChange: () => void }
}

/** The state of a form's button. A failure that names one of `fieldNames` goes beside that field, and any other into `error`. */
export function useAction(...fieldNames: string[]): Action {
  const [failure, setFailure] = useState<unknown>()
  const [isBusy, setBusy] = useState(false)
  const [retyped, setRetyped] = useState<string[]>([])
  const isRunning = useRef(false)

  const run = useCallback(async (work: () => Promise<unknown>) => {
    if (isRunning.current) return
    isRunning.current = true
    setBusy(true)
    setFailure(undefined)
    setRetyped([])
    try {
      await work()
    } catch (error) {
      setFailure(error)
    }
    isRunning.current = false
    setBusy(false)
  }, [])

  const fields = failure instanceof ApiError ? failure.fields : {}
  const isGeneral =
    failure !== undefined && !fieldNames.some((name) => fields[name])
  return {
    run,
    isBusy,
    fields,
    field: (name) => ({
      error: retyped.includes(name) ? undefined : fields[name],
      onChange: () => setRetyped((names) => [...new Set(names).add(name)]),
    }),
    error: isGeneral ? messageOf(failure) : undefined,
  }
}
