import { networkError, Phone, refusal } from "./phone"
import { userActions } from "./user-actions"
import { checkEnd } from "./verdict"
import { Witness } from "./witness"

const STEPS = 36
const HOUR = 3_600_000
const SKEWS = [0, 0, -HOUR, HOUR, -400 * 24 * HOUR, 400 * 24 * HOUR]

/** Mulberry32. */
function diceFor(seed) {
  let state = Math.imul(seed, 0x9e3779b1)
  function next() {
    state = (state + 0x6d2b79f5) | 0
    let t = Math.imul(state ^ (state >>> 15), state | 1)
    t ^= t + Math.imul(t ^ (t >>> 7), t | 61)
    return ((t ^ (t >>> 14)) >>> 0) / 2 ** 32
  }
  return {
    chance: (odds) => next() < odds,
    below: (limit) => Math.floor(next() * limit),
    pick: (items) => items[Math.floor(next() * items.length)],
  }
}

/** Two phones of one user, on bad networks and with wrong clocks, doing what the seed says. */
export class History {
  log = []
  isCalm = false

  constructor(server, seed, tally) {
    this.server = server
    this.dice = diceFor(seed)
    this.tally = tally
    // In every other history the user never agrees to show anything.
    this.mayReveal = seed % 2 === 0
  }

  count(event) {
    this.tally[event] = (this.tally[event] ?? 0) + 1
  }

  async run() {
    const { email, ...api } = await this.server.newUser()
    const { pockets } = await api.send("GET", "/pockets")
    const { id } = pockets.find(({ kind }) => kind === "recommended")
    await api.send("PATCH", `/pockets/${id}`, { visibility: "private" })
    this.witness = new Witness(api, this.mayReveal)
    this.phones = []
    for (const name of ["A", "B"]) {
      const phone = await Phone.signedIn(this.server, email)
      phone.name = name
      phone.skew = this.dice.pick(SKEWS)
      phone.network = (request, send) => this.carry(phone, request, send)
      this.phones.push(phone)
    }
    for (let step = 0; step < STEPS; step++) {
      // Once both have something to disagree about, they often part.
      if (step === STEPS / 3 && this.dice.chance(0.7))
        for (const phone of this.phones) {
          await phone.untilKilled(phone.app.syncNow())
          phone.isOffline = true
        }
      await this.step(this.dice.pick(this.phones))
    }
    await this.settle()
    await checkEnd(this.witness, this.phones)
    for (const phone of this.phones) phone.kill()
  }

  async carry(phone, request, send) {
    const { dice } = this
    const fault =
      !this.isCalm && dice.chance(0.15)
        ? dice.pick(["dropped", "lost answer", "lost answer", "429", "503"])
        : undefined
    if (fault) this.count(fault)
    if (fault === "dropped") return networkError()
    if (fault === "429" || fault === "503") return refusal(Number(fault))
    const answer = await this.witness.watch(phone, request, send)
    if (request.method !== "GET")
      this.log.push(
        `  ${phone.name} ${request.line} ${JSON.stringify(request.data)} → ${answer.status} ${fault ?? ""}`
      )
    return fault ? networkError() : answer
  }

  async step(phone) {
    const { dice } = this
    await this.revive(phone)
    const event = dice.chance(0.7)
      ? "edit"
      : dice.pick([
          ...["network", "network", "network", "sync", "review"],
          ...["restart", "kill", "kill", "401", "sign out", "clock"],
        ])
    if (event !== "edit") this.log.push(`${phone.name} ${event}`)
    this.count(event)
    if (event === "edit" || event === "kill") await this.edit(phone)
    if (event === "kill") phone.writesLeft = dice.below(6)
    if (event === "network") phone.isOffline = !phone.isOffline
    if (event === "clock") phone.skew = dice.pick(SKEWS)
    if (event === "restart") await phone.start()
    if (event === "review") await this.review(phone)
    if (event === "401") await phone.api.attempt("POST", "/auth/signout")
    if (event === "sign out") {
      if (dice.chance(0.5)) phone.writesLeft = dice.below(8)
      await phone.untilKilled(phone.app.signOut())
    }
    await phone.untilKilled(phone.app.syncNow())
    phone.writesLeft = Infinity
  }

  /** Starts a killed app and signs a signed-out one in, with the network's help. */
  async revive(phone) {
    const { isCalm } = this
    if (!phone.isRunning) {
      await phone.start()
      await phone.app.syncNow()
    }
    if (phone.status === "signed-in") return
    this.isCalm = true
    phone.isOffline = false
    await phone.signIn()
    await phone.app.syncNow()
    this.isCalm = isCalm
  }

  async withClockOf(phone, work) {
    const { now } = Date
    Date.now = () => now() + phone.skew
    try {
      await work()
    } finally {
      Date.now = now
    }
  }

  async edit(phone) {
    if (phone.view.pockets.length < 3) return
    const actions = userActions(phone.view, this.dice, this.witness)
    const ops = this.dice.pick(actions)()
    const state = phone.isOffline ? "offline" : "online"
    this.log.push(
      `${phone.name} (${state}, clock ${phone.skew}) ${JSON.stringify(ops)}`
    )
    if (ops[0].type.startsWith("delete") && this.dice.chance(0.25))
      return this.undo(phone, ops)
    this.witness.noteMade(phone, ops)
    await this.withClockOf(phone, () => phone.app.submit(...ops))
  }

  /** The witness hears nothing of it, so all must be as if it had never been done. */
  async undo(phone, ops) {
    this.log.push(`${phone.name} undoes that`)
    this.count("undo")
    const { name, view, skew } = phone
    const { undo } = await phone.app.submitUndoable(...ops)
    await phone.app.syncNow()
    if (phone.status === "signed-in") return undo()
    // The token ended meanwhile: the user is told so, and the deletion stands.
    await expect(undo()).rejects.toThrow("You were signed out")
    this.witness.noteMade({ name, view, skew }, ops)
  }

  /** The user deals with each change that was set aside. */
  async review(phone) {
    while (phone.status === "signed-in" && phone.setAside.length > 0) {
      const [entry] = phone.setAside
      const group = phone.app.groupOf(phone.tables, entry.id)
      this.count(`set aside: ${group[0].refusal?.code}`)
      const retries =
        entry.retryLabel &&
        (this.mayReveal || !entry.needsReveal) &&
        this.dice.chance(0.6)
      this.log.push(
        `${phone.name} ${retries ? "retries" : "discards"} ${entry.title}`
      )
      await this.witness.noteSetAside(phone, group, retries)
      if (retries) this.count("retry")
      const reveal = entry.needsReveal
      const before = phone.queue.map(({ id }) => id)
      if (retries)
        await this.withClockOf(phone, () =>
          phone.app.retrySetAside(entry.id, { reveal })
        )
      else await phone.app.discardSetAside(entry.id)
      const retried = new Set(phone.queue.map(({ id }) => id))
      for (const id of before) retried.delete(id)
      await phone.app.syncNow()
      // With nothing else going on, a retry leaves nothing missing.
      for (const { id, refusal } of phone.queue)
        if (this.isCalm && retried.has(id))
          expect(refusal?.code).not.toBe("not_found")
    }
  }

  async settle() {
    this.isCalm = true
    for (const phone of this.phones) {
      phone.isOffline = false
      // The first try may only find out that the token has ended.
      for (let tries = 0; tries < 2; tries++) {
        await this.revive(phone)
        await phone.app.syncNow()
      }
      await this.review(phone)
    }
    await this.phones[0].app.syncNow()
  }
}
