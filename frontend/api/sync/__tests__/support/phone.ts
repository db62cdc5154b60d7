import { randomUUID } from "node:crypto"

import axios from "axios"
import * as fileSystem from "expo-file-system"
import { AppState, Platform } from "react-native"

import { clientOf } from "../../../../../backend/src/__tests__/support/client"
import { startServerProcess } from "../../../../../backend/src/__tests__/support/server-process"

// These hold no state of the app's, so every copy shares them and starts quickly.
const SHARED = [
  "@pocketlist/contract/api/accounts",
  "@pocketlist/contract/api/links",
  "@pocketlist/contract/api/ops",
  "@pocketlist/contract/api/photos",
  "@pocketlist/contract/api/places",
  "@pocketlist/contract/api/reads",
  "@pocketlist/contract/api/writes",
  "@pocketlist/contract/endpoint",
  "@pocketlist/contract/fields",
  "@pocketlist/contract/links",
  "@pocketlist/contract/records",
  "@tanstack/react-query",
  "uuid",
  "zod",
  "zustand",
].map((name) => [name, jest.requireActual(name)])

const MODULES = [
  "@/api/sync/describe-ops",
  "@/api/sync/describe-unsent",
  "@/api/session/old-tokens",
  "@/utils/ask",
  "@/utils/notify",
  "@/api/photos/images",
  "@/api/photos/photos",
  "@/api/session/session",
  "@/api/session/session-state",
  "@/api/sync/set-aside",
  "@/actions/intake/shares",
  "@/api/sync/submit",
  "@/api/sync/sync",
  "@/api/photos/uploads",
  "@/database/drafts",
  "@/database/queue",
  "@/database/records",
  "@/database/store",
  "@/database/view",
]

const never = () => new Promise(() => {})
export const networkError = () => Promise.reject(new Error("Network Error"))
export const newEmail = () => `${randomUUID()}@pocketlist.example`

/** An error answer as our server gives it. */
export function refusal(status, code = "refused") {
  const data = { error: { code, message: `Refused with ${status}.` } }
  return { status, headers: { "x-pocketlist": "1" }, data }
}

/** One copy of the app's real data layer, whose disk outlives its restarts. */
export class Phone {
  disk = new Map()
  keychain = new Map()
  documents = new fileSystem.Directory(fileSystem.Paths.document, randomUUID())
  isOffline = false
  /** Stands between the app and the server. */
  network = (_request, send) => send()
  /** The app is killed instead of making one more write than this. */
  writesLeft = Infinity
  bytesWritten = 0
  isRunning = false
  /** Everything that the data layer's modules export. */
  app

  constructor(server, email = newEmail()) {
    this.server = server
    this.email = email
  }

  static async signedIn(server, email?) {
    const phone = new Phone(server, email)
    await phone.start()
    await phone.signIn()
    await phone.sync()
    return phone
  }

  /** Starts the app, killing it first if it runs. `load` leaves it unopened. */
  async start() {
    this.load()
    await this.untilKilled(this.app.openApp())
  }

  load() {
    this.kill?.()
    let isAlive = true
    this.isRunning = true
    this.killed = new Promise((resolve) => {
      this.kill = () => {
        isAlive = this.isRunning = false
        this.writesLeft = Infinity
        resolve()
      }
    })
    for (const [name, module] of [...SHARED, ...this.platform(() => isAlive)])
      jest.doMock(name, () => module)
    // A mock that was made once is otherwise kept for every later copy.
    jest.resetModules()
    this.app = Object.assign(
      {},
      ...MODULES.map((name) => jest.requireActual(name))
    )
  }

  private platform(isAlive) {
    const { disk, keychain } = this
    const read =
      (work) =>
      async (...args) =>
        isAlive() ? work(...args) : never()
    // A kill can fall between any two keys, as on iOS.
    const write = (work) => async (items) => {
      for (const item of items) {
        if (isAlive() && this.writesLeft-- <= 0) this.kill()
        if (!isAlive()) return never()
        work(item)
      }
    }
    const storage = {
      getItem: read((key) => disk.get(key) ?? null),
      getAllKeys: read(() => [...disk.keys()].sort()),
      multiGet: read((keys) => keys.map((key) => [key, disk.get(key) ?? null])),
      multiRemove: write((key) => disk.delete(key)),
      multiSet: write(([key, value]) => {
        this.bytesWritten += key.length + value.length
        disk.set(key, value)
      }),
    }
    const secureStore = {
      getItemAsync: read((key) => keychain.get(key) ?? null),
      setItemAsync: (key, value) => write(() => keychain.set(key, value))([0]),
      deleteItemAsync: (key) => write(() => keychain.delete(key))([0]),
    }
    const request = read(async (config) => {
      if (this.isOffline) return networkError()
      const line = `${config.method ?? "GET"} ${new URL(config.url).pathname}`
      const sent = { ...config, line }
      const answer = await this.network(sent, () => axios.request(config))
      return isAlive() ? answer : never()
    })
    const Paths = { document: this.documents }
    return [
      ["@react-native-async-storage/async-storage", storage],
      ["expo-secure-store", secureStore],
      ["react-native", { AppState, Platform }],
      ["expo-file-system", { ...fileSystem, Paths }],
      ["axios", { request }],
    ]
  }

  untilKilled(work) {
    return Promise.race([work, this.killed])
  }

  async signIn(email = this.email) {
    const { app, server } = this
    await app.connectTo(server.origin)
    await app.requestCode(email)
    await app.verifyCode({ email, code: await server.codeFor(email) })
  }

  sync() {
    const { syncNow, sendUploads } = this.app
    return this.untilKilled(
      syncNow()
        .then(sendUploads)
        .then((hasSent) => hasSent && syncNow())
    )
  }

  /** Submits, and waits for the one try at sending that this sets off. */
  async submit(...ops) {
    await this.app.submit(...ops)
    await this.sync()
  }

  /** Calls the server directly, with this phone's token. */
  get api() {
    return clientOf(this.server.origin, this.app.currentSync().token)
  }
  get status() {
    return this.app.session.getState().status
  }
  get tables() {
    return this.app.local.getState().tables
  }
  get view() {
    return this.app.readView()
  }
  get queue() {
    return this.app.queueOf(this.tables)
  }
  get setAside() {
    return this.app.describeSetAside(this.tables)
  }
  pocket(kind) {
    return this.view.pockets.find((pocket) => pocket.kind === kind)
  }
}

/** Leaves syncing to the test, so that no timer's round falls between its steps. */
export function withoutSyncTimers() {
  const schedule = globalThis.setTimeout
  beforeAll(() => {
    globalThis.setTimeout = (work, ms, ...rest) =>
      work.name === "syncNow" ? undefined : schedule(work, ms, ...rest)
  })
  afterAll(() => {
    globalThis.setTimeout = schedule
  })
}

const ON_POSTGRES = [
  "--import",
  "tsx",
  "backend/src/__tests__/support/serve-on-postgres.ts",
]

/** A demo server for the file's tests, which do their own syncing. With POSTGRES=1 it has a Postgres server of its own. */
export function demoServerForFile() {
  const demo = { server: undefined }
  withoutSyncTimers()
  beforeAll(async () => {
    demo.server = await startServerProcess(
      "demo",
      {},
      process.env.POSTGRES ? ON_POSTGRES : undefined
    )
  }, 180_000)
  afterAll(() => demo.server?.stop())
  return demo
}
