import { once } from "node:events"

import type { FastifyInstance } from "fastify"

import { startJobs } from "../../application/jobs"
import { warmUpCities } from "../../application/places/geocode"
import type { Services } from "../../application/services"
import { OperatorError } from "../../domain/errors"
import { buildServer, type ServerOptions } from "../server"

type Listening = ServerOptions & { host: string; port: number }

/** Longer than the reading of a link, the slowest request. */
const GRACE_MS = 10_000

/** Fastify alone would wait for a proxy to drop its kept-alive connections, and for a stalled client without end. */
export async function drain(app: FastifyInstance): Promise<void> {
  const idle = setInterval(() => app.server.closeIdleConnections(), 100)
  const stalled = setTimeout(() => app.server.closeAllConnections(), GRACE_MS)
  try {
    await app.close()
  } finally {
    clearInterval(idle)
    clearTimeout(stalled)
  }
}

/** Serves until SIGTERM or SIGINT, then finishes the requests in flight. */
export async function serve(
  services: Services,
  { host, port, ...options }: Listening
): Promise<void> {
  const app = await buildServer(services, options)
  const address = await app.listen({ host, port }).catch((cause: Error) => {
    throw new OperatorError(
      `Can't listen on ${host}:${port} (${cause.message}). Set PORT or HOST to another.`
    )
  })
  const stopJobs = startJobs(services)
  warmUpCities(services)
  const stopped = Promise.race([
    once(process, "SIGTERM"),
    once(process, "SIGINT"),
  ])
  process.stderr.write(`\n  Pocketlist is ready. Open ${address}\n\n`)

  await stopped
  await Promise.all([drain(app), stopJobs()])
}
