import { useFocusEffect } from "@react-navigation/native"
import { useCallback, useImperativeHandle, useRef } from "react"

import { attempt } from "@/actions/attempt"
import { onFilesPasted } from "@/actions/intake/platform/pasted-files"
import { chooseFiles, type SharedFile } from "@/actions/intake/shared-pictures"

/** Takes what is pasted while the screen is on top, and gives the function that opens the picker. */
export function useScreenshots(
  onFiles: (files: SharedFile[]) => Promise<void>
): () => void {
  const latest = useRef<typeof onFiles>(null)
  useImperativeHandle(latest, () => onFiles)
  const take = useCallback(async (files: SharedFile[]) => {
    if (files.length > 0) await latest.current?.(files)
  }, [])
  useFocusEffect(
    useCallback(
      () => onFilesPasted((files) => attempt(() => take(files))),
      [take]
    )
  )
  return () => void attempt(() => chooseFiles().then(take))
}
