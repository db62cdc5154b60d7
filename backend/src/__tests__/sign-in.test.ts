import { once } from "node:events"

import { sql } from "kysely"
import { SMTPServer } from "smtp-server"
import {
  afterAll,
  beforeAll,
  beforeEach,
  describe,
  expect,
  it,
  onTestFinished,
} from "vitest"

import { smtpMailer } from "../infrastructure/mail/mailers"
import { deleteExpired } from "../infrastructure/postgres/accounts/sign-in"
import { createLog } from "../interface/logger"
import { clientOf } from "./support/client"
import { outcome } from "./support/records"
import { startTestServer } from "./support/test-server"

const inbox = new Map()
const logLines = []
/** How the mail server takes a recipient. */
let onRecipient
beforeEach(() => void (onRecipient = (done) => done()))
const smtp = new SMTPServer({
  authOptional: true,
  disableReverseLookup: true,
  disabledCommands: ["STARTTLS"],
  onRcptTo: (_address, _session, done) => onRecipient(done),
  async onData(stream, session, done) {
    inbox.set(
      session.envelope.rcptTo[0].address,
      (await stream.toArray()).join("")
    )
    done()
  },
})
let server
let clients = 0

beforeAll(async () => {
  await once(smtp.listen(0, "127.0.0.1"), "listening")
  const mailer = smtpMailer(
    `smtp://127.0.0.1:${smtp.server.address().port}`,
    "app@pocketlist.example"
  )
  const log = createLog("info", { write: (line) => logLines.push(line) })
  server = await startTestServer(
    { mailer, log, hasRateLimits: true },
    { trustedProxies: "127.0.0.1" }
  )
})
afterAll(async () => {
  smtp.close()
  await server.stop()
})

const post = (path, body, client = `2001:db8:${++clients}::1`) =>
  server.attempt("POST", path, body, { "x-forwarded-for": client })
const verify = (email, code, password?) =>
  post("/auth/code/verify", { email, code, password })
const statusOfMe = async (token) =>
  (await clientOf(server.origin, token).attempt("GET", "/me")).status
const otherThan = (code) => (code === "111111" ? "222222" : "111111")

async function mailedCode(email) {
  expect((await post("/auth/code/request", { email })).status).toBe(204)
  return /code is (\d{6})/.exec(inbox.get(email.trim().toLowerCase()))[1]
}
const signIn = async (email, password?) =>
  (await verify(email, await mailedCode(email), password)).data

describe("a code", () => {
  it("makes no account until it is proved, and works once", async () => {
    const code = await mailedCode("once@a.example")
    expect(
      await server.db
        .selectFrom("users")
        .selectAll()
        .where("email", "=", "once@a.example")
        .execute()
    ).toEqual([])
    expect((await verify("once@a.example", code)).data.user).toMatchObject({
      email: "once@a.example",
      handle: null,
    })
    expect((await verify("once@a.example", code)).data.error.code).toBe(
      "wrong_code"
    )
  })

  it.each([
    [4, 200],
    [5, 422],
  ])("after %i wrong tries answers %i", async (tries, status) => {
    const email = `tries${tries}@a.example`
    const code = await mailedCode(email)
    await Promise.all(
      Array.from({ length: tries }, () => verify(email, otherThan(code)))
    )
    expect((await verify(email, code)).status).toBe(status)
  })

  it("lasts ten minutes", async () => {
    const code = await mailedCode("late@a.example")
    await sql`update sign_in_codes set expires_at = expires_at - interval '10 minutes 1 second'`.execute(
      server.db
    )
    expect((await verify("late@a.example", code)).status).toBe(422)
  })

  it.each([
    [0, 422],
    [1, 200],
    [2, 200],
  ])("number %i of three that were sent answers %i", async (at, status) => {
    const email = `three${at}@a.example`
    const codes = [
      await mailedCode(email),
      await mailedCode(email),
      await mailedCode(email),
    ]
    expect((await verify(email, codes[at])).status).toBe(status)
    // Using either of the last two ends both.
    expect((await verify(email, codes[at === 2 ? 1 : 2])).status).toBe(
      at ? 422 : 200
    )
  })

  it("shares its five wrong tries with the next one sent, and is not revived by a third", async () => {
    const email = "shared@a.example"
    const codes = []
    for (const tries of [3, 2]) {
      codes.push(await mailedCode(email))
      for (let n = 0; n < tries; n++) await verify(email, otherThan(codes[0]))
    }
    for (const code of codes)
      expect((await verify(email, code)).status).toBe(422)
    const third = await mailedCode(email)
    expect((await verify(email, codes[1])).status).toBe(422)
    expect((await verify(email, third)).status).toBe(200)
  })

  it("gains no time from the next one sent", async () => {
    const first = await mailedCode("aged@a.example")
    const second = await mailedCode("aged@a.example")
    await sql`update sign_in_codes set earlier_expires_at = earlier_expires_at - interval '10 minutes 1 second'`.execute(
      server.db
    )
    expect((await verify("aged@a.example", first)).status).toBe(422)
    expect((await verify("aged@a.example", second)).status).toBe(200)
  })

  it.each([
    [
      "refuses",
      (done) => done(new Error("Mailbox is full")),
      "Mailbox is full",
    ],
    ["stalls", () => {}, "ETIMEDOUT"],
  ])(
    "still works, and so does asking again, after a mail server that %s",
    async (name, fault, cause) => {
      const email = `${name}@a.example`
      const client = `2001:db8:${++clients}::1`
      const resend = () =>
        outcome(post("/auth/code/request", { email }, client))
      const code = await mailedCode(email)
      onRecipient = fault
      expect(await Promise.all([1, 2, 3, 4, 5].map(resend))).toEqual(
        Array(5).fill("502 mail_failed")
      )
      expect(
        logLines.findLast((line) => line.includes("could not send"))
      ).toContain(cause)
      expect((await verify(email, code)).status).toBe(200)
      onRecipient = (done) => done()
      expect(await resend()).toBe("204")
    }
  )

  it("is limited per address, whatever the client", async () => {
    const statuses = []
    for (let n = 0; n < 16; n++)
      statuses.push(
        (await post("/auth/code/request", { email: "often@a.example" })).status
      )
    expect(statuses).toEqual([...Array(15).fill(204), 429])
  })

  it.each([
    ["IPv4", () => "203.0.113.9", "::ffff:203.0.113.10"],
    ["IPv6", (n) => `2001:db8:0:1::${n}`, "2001:db8:0:2::1"],
  ])(
    "is limited per %s client, whatever the address",
    async (_, clientAt, neighbour) => {
      const request = (n, client) =>
        post("/auth/code/request", { email: `many${n}@a.example` }, client)
      const answers = await Promise.all(
        Array.from({ length: 31 }, (_, n) => request(n, clientAt(n)))
      )
      expect(answers.filter(({ status }) => status === 429)).toHaveLength(1)
      expect((await request(99, neighbour)).status).toBe(204)
    }
  )
})

describe("a password", () => {
  it("signs in whatever the address's case and spaces, and is stored as argon2id", async () => {
    const { user } = await signIn(" Mixed@A.example ", "correct horse")
    const { data } = await post("/auth/password", {
      email: "mixed@a.EXAMPLE",
      password: "correct horse",
    })
    expect(data.user.id).toBe(user.id)
    const row = await server.db
      .selectFrom("users")
      .selectAll()
      .where("id", "=", user.id)
      .executeTakeFirst()
    expect(row.password_hash).toMatch(/^\$argon2id\$/)
  })

  it("is refused in the same words for an unknown address", async () => {
    await signIn("known@a.example", "correct horse")
    const known = await post("/auth/password", {
      email: "known@a.example",
      password: "wrong horse",
    })
    const unknown = await post("/auth/password", {
      email: "nobody@a.example",
      password: "wrong horse",
    })
    expect([known.status, known.data]).toEqual([422, unknown.data])
  })

  it("when reset, ends the other devices' tokens and the old password", async () => {
    const first = await signIn("reset@a.example", "old password")
    const second = await signIn("reset@a.example", "new password")
    expect([
      await statusOfMe(first.token),
      await statusOfMe(second.token),
    ]).toEqual([401, 200])
    expect(
      (
        await post("/auth/password", {
          email: "reset@a.example",
          password: "old password",
        })
      ).status
    ).toBe(422)
  })

  it("is limited to ten wrong tries from a client and thirty from all, and right ones don't count", async () => {
    await signIn("guess@a.example", "correct horse")
    const attempt = async (password, client) =>
      (
        await post(
          "/auth/password",
          { email: "guess@a.example", password },
          client
        )
      ).status
    for (const client of ["192.0.2.1", "192.0.2.2", "192.0.2.3"]) {
      expect(await attempt("correct horse", client)).toBe(200)
      for (let n = 0; n < 10; n++)
        expect(await attempt("guess", client)).toBe(422)
      expect(await attempt("correct horse", client)).toBe(429)
    }
    expect(await attempt("correct horse", "192.0.2.4")).toBe(429)
  })
})

it("lets no single client lock an address out", async () => {
  const email = "target@a.example"
  await signIn(email, "correct horse")
  for (const [path, guess] of [
    ["/auth/code/request", {}],
    ["/auth/code/verify", { code: "111111" }],
    ["/auth/password", { password: "guess" }],
  ]) {
    const tries = Array.from({ length: 40 }, () =>
      outcome(post(path, { email, ...guess }, "198.51.100.7"))
    )
    expect(await Promise.all(tries)).toContain("429 too_many_tries")
  }

  const code = await mailedCode(email)
  for (let n = 0; n < 5; n++)
    await post(
      "/auth/code/verify",
      { email, code: otherThan(code) },
      "198.51.100.7"
    )
  expect((await verify(email, code)).status).toBe(200)
  expect(
    (await post("/auth/password", { email, password: "correct horse" })).status
  ).toBe(200)
})

it("signs up only the addresses and domains that are allowed, and keeps earlier accounts", async () => {
  await signIn("earlier@a.example")
  server.services.allowedEmails = ["ana@a.example", "b.example"]
  onTestFinished(() => void delete server.services.allowedEmails)
  for (const [email, answer] of [
    ["Ana@a.example", "200"],
    ["anyone@b.example", "200"],
    ["earlier@a.example", "200"],
    ["hana@a.example", "403 not_invited"],
    ["anyone@club.example", "403 not_invited"],
  ])
    expect(await outcome(verify(email, await mailedCode(email)))).toBe(answer)
})

it("ends a token after 180 days without use, and no other", async () => {
  const [used, unused] = [
    await signIn("idle@a.example"),
    await signIn("idle@a.example"),
  ]
  async function pass(days) {
    await sql`update sessions set used_at = used_at - make_interval(days => ${days}) where user_id = ${used.user.id}`.execute(
      server.db
    )
    expect(await statusOfMe(used.token)).toBe(200)
  }
  await pass(179)
  await pass(2)
  expect(
    await outcome(clientOf(server.origin, unused.token).attempt("GET", "/me"))
  ).toBe("401 signed_out")
  await deleteExpired(server.db, 180)
  expect(
    (
      await sql`select from sessions where user_id = ${used.user.id}`.execute(
        server.db
      )
    ).rows
  ).toHaveLength(1)
})

it("tells every phone of a deleted account so, also one whose token had ended", async () => {
  const ended = await signIn("gone@a.example")
  const last = await signIn("gone@a.example", "new password")
  const call = ({ token }, method) =>
    outcome(clientOf(server.origin, token).attempt(method, "/me"))
  expect(await call(ended, "GET")).toBe("401 signed_out")
  expect(await call(last, "DELETE")).toBe("204")
  await signIn("gone@a.example")
  expect(await call(last, "DELETE")).toBe("401 account_deleted")
  expect(await call(ended, "GET")).toBe("401 account_deleted")
  expect(await call({ token: "unknown" }, "GET")).toBe("401 signed_out")
})

it("signs out one device only", async () => {
  const [phone, tablet] = [
    await signIn("two@a.example"),
    await signIn("two@a.example"),
  ]
  await clientOf(server.origin, phone.token).send("POST", "/auth/signout")
  expect([
    await statusOfMe(phone.token),
    await statusOfMe(tablet.token),
  ]).toEqual([401, 200])
})

it("refuses a taken or malformed handle by name", async () => {
  const first = clientOf(server.origin, (await signIn("h1@a.example")).token)
  const second = clientOf(server.origin, (await signIn("h2@a.example")).token)
  expect(
    (await first.send("PATCH", "/me", { handle: " Noodle_1 " })).handle
  ).toBe("noodle_1")
  expect(
    (await second.attempt("PATCH", "/me", { handle: "NOODLE_1" })).data.error
      .code
  ).toBe("handle_taken")
  expect(
    (await second.attempt("PATCH", "/me", { handle: "no way" })).data.error
      .fields.handle
  ).toMatch(/3 to 20/)
  expect(
    (await second.attempt("PATCH", "/me", { display_name: "🍜" })).status
  ).toBe(422)
})

it("keeps tokens, codes, passwords and addresses out of the log and the tables", async () => {
  const code = await mailedCode("secret@a.example")
  const { token } = (await verify("secret@a.example", code, "correct horse"))
    .data
  await statusOfMe(token)
  const logged = JSON.stringify(
    logLines.map((line) => ({ ...JSON.parse(line), time: 0, reqId: 0, pid: 0 }))
  )
  expect(logged).toContain("/auth/code/verify")
  for (const secret of [token, code, "correct horse", "secret@a.example"])
    expect(logged).not.toContain(secret)
  expect(
    JSON.stringify(await server.db.selectFrom("sessions").selectAll().execute())
  ).not.toContain(token)
})

it("limits friend requests to one person, however often they are withdrawn", async () => {
  const asker = clientOf(server.origin, (await signIn("asker@a.example")).token)
  const asked = clientOf(server.origin, (await signIn("asked@a.example")).token)
  await asker.send("PATCH", "/me", { handle: "asker", display_name: "Asker" })
  const { id } = await asked.send("PATCH", "/me", { handle: "asked" })
  const statuses = []
  for (let n = 0; n < 4; n++) {
    statuses.push(
      (await asker.attempt("POST", "/friends/requests", { handle: "asked" }))
        .status
    )
    await asker.attempt("DELETE", `/friends/${id}`)
  }
  expect(statuses).toEqual([200, 200, 200, 429])
})
