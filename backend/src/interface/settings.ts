import bytes from "bytes"
import * as z from "zod"

import { OperatorError } from "../domain/errors"

const ProxyAddress = z.union([
  z.ipv4(),
  z.ipv6(),
  z.cidrv4(),
  z.cidrv6(),
  z.enum(["loopback", "linklocal", "uniquelocal"]),
])

const Port = z.coerce.number().int().min(0).max(65_535)

const ADDRESS_OR_DOMAIN = /^([^@<>]+@)?[a-z\d-]+(\.[a-z\d-]+)+$/
const AllowedEmails = z
  .string()
  .toLowerCase()
  .transform((list) =>
    (list.match(/[^\s,;]+/g) ?? []).map((each) => each.replace(/^\*?@/, ""))
  )
  .refine(
    (list) => list.every((each) => ADDRESS_OR_DOMAIN.test(each)),
    "List addresses and domains, like ana@example.com,example.org."
  )

const Size = z
  .string()
  .trim()
  .regex(/^\d+(\.\d+)? ?([kmgt]b)?$/i, "Write it like 500MB or 10GB.")
  .transform((size) => Number(bytes.parse(size)))

const Settings = z.object({
  NODE_ENV: z.string().optional(),
  HOST: z.string().default("127.0.0.1"),
  PORT: Port.default(8080),
  METRICS_PORT: Port.optional(),
  DATA_DIR: z.string().default("data"),
  // pg would read other text as a database's name on its default server.
  DATABASE_URL: z
    .string()
    .regex(
      /^postgres(ql)?:\/\//,
      "Write it like postgres://user:password@host/pocketlist."
    )
    .optional(),
  SMTP_URL: z
    .url({
      protocol: /^smtps?$/,
      error:
        "Write it like smtps://user:password@host, with the password percent-encoded.",
    })
    .optional(),
  MAIL_FROM: z.string().default("Pocketlist <pocketlist@localhost>"),
  TRUST_PROXY: z
    .string()
    .refine(
      (list) =>
        list === "none" ||
        list
          .split(",")
          .every((each) => ProxyAddress.safeParse(each.trim()).success),
      "List addresses or ranges, like 127.0.0.1,10.0.0.0/8, or write none."
    )
    .default("loopback")
    .transform((list) => (list === "none" ? undefined : list)),
  ALLOWED_EMAILS: AllowedEmails.optional(),
  STORAGE_PER_USER: Size.prefault("10GB"),
  LOG_LEVEL: z
    .enum(["debug", "info", "warn", "error", "silent"])
    .default("info"),
  PLACES: z.string().optional(),
  RECORDED_PAGES: z.string().optional(),
})
export type Settings = z.infer<typeof Settings>

export function parseSettings(env: NodeJS.ProcessEnv): Settings {
  const parsed = Settings.safeParse(
    Object.fromEntries(Object.entries(env).filter(([, value]) => value))
  )
  if (!parsed.success)
    throw new OperatorError(
      `A setting is not valid.\n${z.prettifyError(parsed.error)}`
    )
  return parsed.data
}
