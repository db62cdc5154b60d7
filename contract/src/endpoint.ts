import * as z from "zod"

/** One call of the API. The server's routes, the app's client and the OpenAPI document all come from these. */
export type Endpoint = {
  method: "GET" | "POST" | "PUT" | "PATCH" | "DELETE"
  path: string
  summary: string
  /** Open to callers who are not signed in. */
  open?: true
  params?: z.ZodType<Record<string, string>>
  query?: z.ZodType
  body?: z.ZodType
  /** A multipart body, which the route reads by itself. */
  form?: z.ZodType
  /** Without one, the call answers a file if it has a `fileType`, and else 204. */
  answer?: z.ZodType
  fileType?: "image/jpeg" | "application/zip"
}

type Part = "params" | "query" | "body"

/** What a caller sends. */
export type RequestOf<E extends Endpoint> = {
  [K in Part & keyof E]: z.input<E[K]>
}
/** What the server reads, once it is validated. */
export type InputOf<E extends Endpoint> = {
  [K in Part & keyof E]: z.output<E[K]>
}
export type AnswerOf<E extends Endpoint> = E extends { answer: z.ZodType }
  ? z.output<E["answer"]>
  : void

/** On every answer of a Pocketlist server, so that a Wi-Fi login page is never taken for one. */
export const SERVER_HEADER = "x-pocketlist"

export const ErrorAnswer = z.object({
  error: z.object({
    code: z.string(),
    message: z.string(),
    fields: z.record(z.string(), z.string()).optional(),
  }),
})
export type ErrorAnswer = z.infer<typeof ErrorAnswer>
