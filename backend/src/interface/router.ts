import { OP_HEADER } from "@pocketlist/contract/api/writes"
import {
  type AnswerOf,
  type Endpoint,
  type InputOf,
} from "@pocketlist/contract/endpoint"
import { Id } from "@pocketlist/contract/fields"
import type { FastifyInstance, FastifyReply, FastifyRequest } from "fastify"

import { authenticate } from "../application/accounts/sign-in"
import type { Caller, Services } from "../application/services"
import { invalid, signedOut } from "../domain/errors"
import { schemaOf } from "./route-schema"

type Http = { request: FastifyRequest; reply: FastifyReply }
type Result<E extends Endpoint> = Promise<AnswerOf<E>>

/** Serves the contract's endpoints: each route parses, calls one use case and answers. */
export class Router {
  private readonly callers = new WeakMap<FastifyRequest, Caller>()

  constructor(
    private readonly app: FastifyInstance,
    private readonly services: Services
  ) {}

  /** A handler that returns nothing answers 204, unless it has sent a reply of its own. */
  signedIn<E extends Endpoint & { open?: never }>(
    endpoint: E,
    handle: (
      services: Services,
      caller: Caller,
      input: InputOf<E>,
      http: Http
    ) => Result<E>
  ): void {
    this.add(endpoint, (input, http) => {
      const caller = this.callers.get(http.request)
      if (!caller) throw signedOut()
      return handle(this.services, caller, input, http)
    })
  }

  open<E extends Endpoint & { open: true }>(
    endpoint: E,
    handle: (services: Services, input: InputOf<E>, http: Http) => Result<E>
  ): void {
    this.add(endpoint, (input, http) => handle(this.services, input, http))
  }

  private add<E extends Endpoint>(
    endpoint: E,
    handle: (input: InputOf<E>, http: Http) => Result<E>
  ): void {
    const { method, path, open, form, answer } = endpoint
    this.app.route({
      method,
      url: path,
      schema: schemaOf(endpoint),
      // A form is in the schema only to be documented.
      ...(form && { validatorCompiler: () => () => true }),
      // Before the body is read, so that a stranger's upload costs nothing.
      onRequest: open
        ? []
        : (request: FastifyRequest) => this.identify(request),
      handler: async (request, reply) => {
        // Fastify has validated these against the endpoint's own schemas.
        const input = {
          params: request.params,
          query: request.query,
          body: request.body,
        } as InputOf<E>
        const result = await handle(input, { request, reply })
        if (answer) return result
        return reply.sent ? reply : reply.code(204).send()
      },
    })
  }

  private async identify(request: FastifyRequest): Promise<void> {
    const token = /^Bearer (\S+)$/i.exec(
      request.headers.authorization ?? ""
    )?.[1]
    const caller = await authenticate(this.services, token)
    const opId = Id.optional().safeParse(request.headers[OP_HEADER])
    if (!opId.success)
      throw invalid(OP_HEADER, "The idempotency key must be a UUID.")
    this.callers.set(request, { ...caller, opId: opId.data })
  }
}
