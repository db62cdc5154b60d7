import { type Endpoint, ErrorAnswer } from "@pocketlist/contract/endpoint"
import type { FastifySchema } from "fastify"
import * as z from "zod"

function successOf({ answer, fileType }: Endpoint): Record<number, unknown> {
  if (answer) return { 200: answer }
  if (fileType)
    return { 200: { content: { [fileType]: { schema: z.file() } } } }
  return { 204: z.undefined() }
}

/** What Fastify validates a call by, and what the OpenAPI document says of it. */
export function schemaOf(endpoint: Endpoint): FastifySchema {
  const { summary, open, params, query, body, form } = endpoint
  return {
    summary,
    security: open ? [] : [{ bearer: [] }],
    ...(params && { params }),
    ...(query && { querystring: query }),
    ...(body && { body }),
    ...(form && { body: form, consumes: ["multipart/form-data"] }),
    response: { ...successOf(endpoint), "4xx": ErrorAnswer },
  }
}
