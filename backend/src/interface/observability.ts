import Fastify, { type FastifyInstance } from "fastify"
import { Histogram, type Registry } from "prom-client"

/** Logs and counts each request by its route's pattern. A URL is never logged: it may hold a link or a search. */
export function observeRequests(
  app: FastifyInstance,
  registry?: Registry
): void {
  const durations = new Histogram({
    name: "pocketlist_request_duration_seconds",
    help: "Time taken to answer a request",
    labelNames: ["method", "route", "status"],
    registers: registry ? [registry] : [],
  })

  app.addHook("onResponse", async (request, reply) => {
    const labels = {
      method: request.method,
      route: request.routeOptions.url ?? "unknown",
      status: reply.statusCode,
    }
    durations.observe(labels, reply.elapsedTime / 1000)
    request.log.info(
      { ...labels, ms: Math.round(reply.elapsedTime) },
      "request"
    )
  })
}

/** Apart from the API, since it needs no sign-in and a proxy passes on every path. */
export function buildMetricsServer(registry: Registry): FastifyInstance {
  const app = Fastify()
  app.get("/metrics", async (_request, reply) =>
    reply.type(registry.contentType).send(await registry.metrics())
  )
  return app
}
