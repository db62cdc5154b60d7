import { useEffect, useState } from "react"

import { loadedImageUri, loadImage } from "@/api/photos/images"
import { onServerBack } from "@/api/session/session-state"
import { local } from "@/database/store"

/** A local URI for an image path on the server; undefined until the phone has the image. */
export function useImageUri(
  path: string | null | undefined
): string | undefined {
  const [found, setFound] = useState<{ path: string; uri: string }>()

  useEffect(() => {
    if (!path) return
    const wanted = new AbortController()
    const load = (): void =>
      void loadImage(path, wanted.signal).then(
        (uri) => {
          if (!wanted.signal.aborted) setFound({ path, uri })
          stop()
        },
        // A placeholder shows until the next try.
        () => {}
      )
    const listeners = [
      onServerBack(load),
      // The bytes of another phone's photo, or a link's thumbnail, arrive after its record.
      local.subscribe(({ tables }, before) => {
        if (tables.progress !== before.tables.progress) load()
      }),
    ]
    function stop(): void {
      wanted.abort()
      for (const unsubscribe of listeners) unsubscribe()
    }
    load()
    return stop
  }, [path])

  if (!path) return undefined
  return found?.path === path ? found.uri : loadedImageUri(path)
}
