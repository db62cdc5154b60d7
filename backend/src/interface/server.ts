import { randomUUID } from "node:crypto"

import cors from "@fastify/cors"
import helmet from "@fastify/helmet"
import multipart from "@fastify/multipart"
import swagger from "@fastify/swagger"
import { SERVER_HEADER } from "@pocketlist/contract/endpoint"
import { LIMITS } from "@pocketlist/contract/limits"
import Fastify, {
  type FastifyBaseLogger,
  type FastifyInstance,
  LogController,
} from "fastify"
import {
  jsonSchemaTransform,
  validatorCompiler,
} from "fastify-type-provider-zod"
import type { Registry } from "prom-client"

import type { Services } from "../application/services"
import { notFound } from "../domain/errors"
import { answerError, answerOverflow } from "./error-answers"
import { observeRequests } from "./observability"
import { Router } from "./router"
import { accountRoutes } from "./routes/accounts"
import { friendRoutes } from "./routes/friends"
import { linkRoutes } from "./routes/links"
import { matchingRoutes } from "./routes/matching"
import { movingRoutes } from "./routes/moving"
import { photoRoutes } from "./routes/photos"
import { pictureRoutes } from "./routes/pictures"
import { placeRoutes } from "./routes/places"
import { recordRoutes } from "./routes/records"
import { serializerFor } from "./serializer"
import { serveWebApp } from "./web-app"

const ROUTES = [
  accountRoutes,
  recordRoutes,
  photoRoutes,
  linkRoutes,
  pictureRoutes,
  placeRoutes,
  matchingRoutes,
  friendRoutes,
  movingRoutes,
]

const CONTENT_POLICY = {
  "img-src": ["'self'", "blob:", "data:", "https://api.mapbox.com"],
  // The app takes frames from a picked video file.
  "media-src": ["blob:"],
  // Welcome can point the app at another server.
  "connect-src": ["*", "blob:", "data:"],
  // A server on a home network speaks plain HTTP.
  "upgrade-insecure-requests": null,
}

export type ServerOptions = {
  webDir?: string
  /** The addresses or ranges of the proxies whose X-Forwarded-For names the real client. */
  trustedProxies?: string
  metrics?: Registry
}

export async function buildServer(
  services: Services,
  options: ServerOptions = {}
): Promise<FastifyInstance> {
  const log: FastifyBaseLogger = services.log
  const app = Fastify({
    loggerInstance: log,
    logController: new LogController({ disableRequestLogging: true }),
    genReqId: () => randomUUID(),
    bodyLimit: LIMITS.bodyBytes,
    // Fastify sets none, so an upload that stalls would hold its memory for good.
    requestTimeout: 5 * 60_000,
    trustProxy: options.trustedProxies ?? false,
    // The longest link, percent-encoded in a query, must reach the check that names its limit.
    http: { maxHeaderSize: 64 * 1024 },
    frameworkErrors: answerError,
  })
  app.server.prependListener("clientError", answerOverflow)
  app.setValidatorCompiler(validatorCompiler)
  app.setSerializerCompiler(serializerFor)
  app.setErrorHandler(answerError)
  app.setNotFoundHandler(() => Promise.reject(notFound("address")))
  app.addHook("onRequest", async ({ headers }, reply) => {
    // Many clients label every request as JSON, also one with no body.
    if (!Number(headers["content-length"]) && !headers["transfer-encoding"])
      delete headers["content-type"]
    reply.header(SERVER_HEADER, "1").header("cache-control", "no-store")
  })

  await app.register(helmet, {
    contentSecurityPolicy: { directives: CONTENT_POLICY },
    // Mapbox checks a token's allowed URLs against the referrer.
    referrerPolicy: { policy: "strict-origin" },
  })
  // No call rides on a cookie, so another origin gains nothing without a token.
  await app.register(cors, {
    methods: ["GET", "POST", "PUT", "PATCH", "DELETE"],
    exposedHeaders: "*",
    maxAge: 7200,
  })
  await app.register(multipart, {
    limits: {
      fileSize: LIMITS.photoBytes,
      files: 1,
      fields: 4,
      fieldSize: 100,
    },
  })
  await app.register(swagger, {
    openapi: {
      openapi: "3.1.0",
      info: { title: "Pocketlist", version: "1" },
      components: {
        securitySchemes: { bearer: { type: "http", scheme: "bearer" } },
      },
    },
    transform: jsonSchemaTransform,
  })

  observeRequests(app, options.metrics)
  const router = new Router(app, services)
  for (const addRoutes of ROUTES) addRoutes(router)
  app.get("/openapi.json", { schema: { hide: true } }, async () =>
    app.swagger()
  )
  if (options.webDir) await serveWebApp(app, options.webDir)
  return app
}
