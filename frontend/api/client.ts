import {
  type AnswerOf,
  type Endpoint,
  ErrorAnswer,
  type RequestOf,
  SERVER_HEADER,
} from "@pocketlist/contract/endpoint"
import axios, { type AxiosRequestConfig, type AxiosResponse } from "axios"
import * as z from "zod"

import { showPlacesIn } from "@/utils/ordinary-case"

import {
  connection,
  currentSync,
  endSession,
  session,
  type Sync,
} from "./session/session-state"

const TIMEOUT_MS = 15_000

export class ApiError extends Error {
  constructor(
    /** Undefined when our server was not reached. */
    readonly status: number | undefined,
    readonly code: string,
    message: string,
    readonly fields: Record<string, string> = {}
  ) {
    super(message)
  }
}

export function isOffline(error: unknown): boolean {
  return error instanceof ApiError && error.code === "offline"
}

/** Words for the user about anything that was thrown. */
export function messageOf(error: unknown): string {
  if (error instanceof z.ZodError) return invalid(error).message
  return error instanceof Error && error.message
    ? error.message
    : "Something went wrong. Try again."
}

function invalid({ issues }: z.ZodError): ApiError {
  const fields: Record<string, string> = {}
  for (const { path, message } of issues) fields[path.join(".")] ??= message
  const message = issues[0]?.message ?? "That value is not valid."
  return new ApiError(422, "invalid", message, fields)
}

/** Refuses what the server would refuse, in the same words. */
export function validated<T>(schema: z.ZodType<T>, value: unknown): T {
  const result = schema.safeParse(value)
  if (!result.success) throw invalid(result.error)
  return result.data
}

/** Throws if that sign-in has ended, or if there is none. */
export function requireSync(sync = currentSync()): Sync {
  if (sync && !sync.signal.aborted) return sync
  throw new ApiError(401, "signed_out", "Sign in to continue.")
}

export type CallOptions = Pick<
  AxiosRequestConfig,
  "signal" | "timeout" | "onUploadProgress"
> & {
  headers?: Record<string, string>
  /** Hears the headers of our server's answer, also of a refusal. */
  onHeaders?: (headers: Record<string, unknown>) => void
  /** A multipart body. */
  form?: FormData
  /** Another server, for a call that carries no token. */
  origin?: string
  /** The sign-in that the call belongs to; by default the present one. */
  sync?: Sync
  /** Its answer counts even if another call has met the ended token first. */
  endsSession?: boolean
}

type Exchange = AxiosRequestConfig &
  Omit<CallOptions, "headers"> & { path: string; isOpen?: boolean }

async function exchange({
  path,
  isOpen,
  endsSession,
  onHeaders,
  sync: owner,
  origin = session.getState().origin,
  ...config
}: Exchange): Promise<AxiosResponse<unknown>> {
  const sync = isOpen ? undefined : requireSync(owner)
  if (!path.startsWith("/")) throw new Error("That is no path on the server.")
  const server = sync?.origin ?? origin
  const response = await axios
    .request<unknown>({
      ...config,
      url: server + path,
      signal: config.signal ?? (endsSession ? undefined : sync?.signal),
      timeout: config.timeout ?? TIMEOUT_MS,
      headers: {
        ...config.headers,
        ...(sync && { authorization: `Bearer ${sync.token}` }),
      },
      validateStatus: null,
    })
    .catch((error: unknown) => {
      if (config.signal?.aborted) throw error
      return undefined
    })
  if (sync && !endsSession) requireSync(sync)

  const isOurs = response?.headers[SERVER_HEADER] !== undefined
  if (server === session.getState().origin)
    connection.setState({ isOnline: isOurs })
  if (!response || !isOurs)
    throw new ApiError(
      undefined,
      "offline",
      "You're offline, or the server can't be reached."
    )
  onHeaders?.(response.headers)
  if (response.status < 300) return response
  const { code, message, fields } = ErrorAnswer.safeParse(response.data).data
    ?.error ?? { code: "refused", message: "The server turned that down." }
  if (response.status === 401 && sync)
    await endSession(
      sync,
      code === "account_deleted" ? "everything" : undefined
    )
  throw new ApiError(response.status, code, message, fields)
}

type AnyRequest = {
  params?: Record<string, string>
  query?: unknown
  body?: unknown
}

/** Calls an endpoint of the contract. It throws an ApiError, unless it was aborted. */
export async function call<E extends Endpoint>(
  endpoint: E,
  request?: RequestOf<E>,
  { form, ...options }: CallOptions = {}
): Promise<AnswerOf<E>> {
  const { params = {}, query, body } = (request ?? {}) as AnyRequest
  const response = await exchange({
    ...options,
    method: endpoint.method,
    path: endpoint.path.replace(/:(\w+)/g, (_, name: string) =>
      encodeURIComponent(params[name] ?? "")
    ),
    isOpen: endpoint.open,
    params: query,
    data: form ?? body ?? undefined,
    headers: {
      ...options.headers,
      // Left to itself, axios calls an empty POST a form, which the server refuses.
      "content-type": form
        ? "multipart/form-data"
        : !!body && "application/json",
    },
  })
  const answer = endpoint.answer?.safeParse(response.data)
  if (answer && !answer.success)
    throw new ApiError(
      502,
      "unreadable_answer",
      "The server's answer couldn't be read. The app may need an update."
    )
  showPlacesIn(answer?.data)
  return answer?.data as AnswerOf<E>
}

export async function download(path: string, sync?: Sync): Promise<Uint8Array> {
  const { data } = await exchange({
    path,
    sync,
    responseType: "arraybuffer",
    timeout: 4 * TIMEOUT_MS,
  })
  return new Uint8Array(data as ArrayBuffer)
}
