import { RECORD_KINDS } from "@pocketlist/contract/records"
import pLimit from "p-limit"
import { createStore } from "zustand"

import { files } from "./files"
import { storage } from "./storage"
import {
  clearing,
  emptyTables,
  type Patch,
  patched,
  readTables,
  type TableName,
  type Tables,
  writePatch,
} from "./tables"

/** The account that is open while nobody is signed in. It holds only shares. */
export const GUEST = "guest"

export type Local = { account: string; tables: Tables }

/** The open account's rows, as they are on disk. */
export const local = createStore<Local>(() => ({
  account: GUEST,
  tables: emptyTables(),
}))

const inTurn = pLimit(1)

/** Gives the patches to write. Each is on disk before the next begins. */
export type Plan = (tables: Tables) => Patch[]

async function carryOut(plan: Plan): Promise<void> {
  const { account, tables } = local.getState()
  const patches = plan(tables)
  for (const patch of patches) await writePatch(account, patch, tables)
  if (patches.length > 0)
    local.setState((now) => ({ tables: patches.reduce(patched, now.tables) }))
}

/** Writes to disk, then shows it all at once. It fails if the sign-in has ended meanwhile. */
export function change(plan: Plan, signal?: AbortSignal): Promise<void> {
  const { account } = local.getState()
  return inTurn(async () => {
    if (signal?.aborted || local.getState().account !== account)
      throw new Error("You were signed out. Sign in and try again.")
    await carryOut(plan)
  })
}

/** As `change`, for whichever account is open when its turn comes. */
export function changeAnyAccount(plan: Plan): Promise<void> {
  return inTurn(() => carryOut(plan))
}

/** Shows first and writes after, for what is being typed. */
export function changeAtOnce(patch: Patch): Promise<void> {
  const { account, tables } = local.getState()
  // A screen that is closing at sign-out must not leave its user's words where no wipe finds them.
  if (account === GUEST) return Promise.resolve()
  local.setState({ tables: patched(tables, patch) })
  return inTurn(() => writePatch(account, patch))
}

/** The account's rows, with the shares that were made while signed out. */
async function readAdopting(account: string): Promise<Tables> {
  const [tables, guest] = await Promise.all([
    readTables(account),
    readTables(GUEST),
  ])
  const shares: Patch = { batches: [...guest.batches] }
  await writePatch(account, shares)
  await writePatch(GUEST, clearing(guest, ["batches"]))
  return patched(tables, shares)
}

export function openAccount(account: string): Promise<void> {
  return inTurn(async () => {
    let tables = await (account === GUEST ? readTables : readAdopting)(account)
    // Records without a cursor are what a kill left of a wipe or a first page.
    if (tables.progress.size === 0) {
      const leftovers = clearing(tables, RECORD_KINDS)
      await writePatch(account, leftovers)
      tables = patched(tables, leftovers)
    }
    local.setState({ account, tables })
  })
}

const SYNCED: TableName[] = [...RECORD_KINDS, "deleted"]
const QUEUED: TableName[] = ["batches", "aliases", "remains", "uploads"]

function reread(account: string, names: TableName[]): Promise<void> {
  return inTurn(async () => {
    const stored = await readTables(account)
    const read = Object.fromEntries(names.map((name) => [name, stored[name]]))
    local.setState((now) =>
      now.account === account ? { tables: { ...now.tables, ...read } } : now
    )
  })
}

/** Takes up the records that another browser tab has written. */
export function rereadRecords(account: string): Promise<void> {
  return reread(account, [...SYNCED, "progress"])
}

// What a closed tab left unsent would otherwise wait for the next start, which is also the fallback if this fails.
storage.onOtherCopyClosed(() => {
  const { account } = local.getState()
  reread(account, [...SYNCED, "progress", ...QUEUED]).catch(() => {})
})

const CACHE: TableName[] = [...SYNCED, "values"]
const UNSENT: TableName[] = [...QUEUED, "drafts"]

export type Wipe = "cache" | "everything"

/** Wipes the rows and images of a closed account. */
export function wipeAccount(account: string, what: Wipe): Promise<void> {
  return inTurn(async () => {
    const tables = await readTables(account)
    const names = what === "cache" ? CACHE : [...CACHE, ...UNSENT]
    await writePatch(account, clearing(tables, ["progress"]))
    await writePatch(account, clearing(tables, names))
    const drafted = JSON.stringify([...tables.drafts.values()])
    const goes = (name: string): boolean =>
      what === "everything" ||
      !(tables.uploads.has(name) || drafted.includes(name))
    await files.remove(account, (await files.list(account)).filter(goes))
  })
}
