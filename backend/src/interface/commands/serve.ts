import { once } from "node:events"

import type { FastifyInstance } from "fastify"
import { Registry } from "prom-client"

import { startJobs } from "../../application/jobs"
import { warmUpCities } from "../../application/places/geocode"
import { warmUpMatcher } from "../../application/places/matching"
import type { Services } from "../../application/services"
import { OperatorError } from "../../domain/errors"
import { buildMetricsServer } from "../observability"
import { buildServer, type ServerOptions } from "../server"
import { placeAdvice } from "./places"

type Listening = ServerOptions & {
  host: string
  port: number
  metricsPort?: number
}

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
  { host, port, metricsPort, ...options }: Listening
): Promise<void> {
  const metrics = new Registry()
  const [advice] = await Promise.all([
    placeAdvice(services),
    warmUpMatcher(services),
  ])
  const app = await buildServer(services, { ...options, metrics })
  const metricsApp = buildMetricsServer(metrics)
  const listen = (
    server: FastifyInstance,
    port: number,
    setting: string
  ): Promise<string> =>
    server.listen({ host, port }).catch(async (cause: Error) => {
      await metricsApp.close()
      throw new OperatorError(
        `Can't listen on ${host}:${port} (${cause.message}). Set ${setting} or HOST to another.`
      )
    })
  if (metricsPort) await listen(metricsApp, metricsPort, "METRICS_PORT")
  const address = await listen(app, port, "PORT")
  const stopJobs = startJobs(services)
  warmUpCities(services)
  const stopped = Promise.race([
    once(process, "SIGTERM"),
    once(process, "SIGINT"),
  ])
  process.stderr.write(`\n  Pocketlist is ready. Open ${address}\n\n${advice}`)

  await stopped
  await Promise.all([drain(app), drain(metricsApp), stopJobs()])
}
