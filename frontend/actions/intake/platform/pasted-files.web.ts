import type { onFilesPasted as onPhone } from "./pasted-files"

export const onFilesPasted: typeof onPhone = (listener) => {
  function paste({ clipboardData }: ClipboardEvent): void {
    const files = Array.from(clipboardData?.files ?? [], (file) => ({
      uri: URL.createObjectURL(file),
      isVideo: file.type.startsWith("video/"),
    }))
    if (files.length > 0) listener(files)
  }
  document.addEventListener("paste", paste)
  return () => document.removeEventListener("paste", paste)
}
