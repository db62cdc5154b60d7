import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { Id } from "../fields"

export const photos = {
  upload: {
    method: "POST",
    path: "/photos",
    summary: "Upload a photo",
    form: z.object({ file: z.file(), id: Id.optional() }),
    answer: z.object({ file_id: Id, width: z.number(), height: z.number() }),
  },
  read: {
    method: "GET",
    path: "/photos/:file_id",
    summary: "Read a photo or its thumbnail as a JPEG",
    params: z.object({ file_id: Id }),
    query: z.object({ size: z.enum(["full", "thumb"]).optional() }),
    fileType: "image/jpeg",
  },
} as const satisfies Record<string, Endpoint>

export function photoPath(
  fileId: string,
  size: "full" | "thumb" = "full"
): string {
  return `/photos/${fileId}${size === "thumb" ? "?size=thumb" : ""}`
}
