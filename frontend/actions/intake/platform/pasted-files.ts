import type { SharedFile } from "@/actions/intake/shared-pictures"

/** Only a browser tells of a file that is pasted. */
export function onFilesPasted(_: (files: SharedFile[]) => void): () => void {
  return () => {}
}
