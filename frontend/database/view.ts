import type { Op } from "@pocketlist/contract/ops"
import {
  type Pocket,
  RECORD_KINDS,
  type Share,
} from "@pocketlist/contract/records"

import { areSame, byNewest, isSame, later } from "./compare"
import { forgetIdentities, identityOf } from "./link-facts"
import { overlay } from "./overlay"
import { isShown, queueOf } from "./queue"
import { currentId, type Records, saveOfPlace } from "./records"
import { GUEST, local } from "./store"
import { type SaveSummary, type Summaries, summariesOf } from "./summaries"
import { emptyTables, type Tables } from "./tables"

export type { SaveSummary }

/** The user's own data as screens show it. Pockets are in their order, the other lists newest first. */
export type View = Summaries & { pockets: Pocket[]; shares: Share[] }

/** Whatever has not changed keeps its reference, so that its screen is not drawn again. */
function derive(records: Records, before: View): View {
  const pockets = Array.from(
    records.pockets.values(),
    (pocket) =>
      before.pockets.find(
        (old) => old.id === pocket.id && isSame(old, pocket)
      ) ?? pocket
  ).sort((a, b) => a.sort - b.sort || later(a.id, b.id))
  const shares =
    records.shares === before.records.shares
      ? before.shares
      : [...records.shares.values()].sort(byNewest)
  return {
    ...summariesOf(records, pockets, before),
    pockets: areSame(before.pockets, pockets) ? before.pockets : pockets,
    shares: areSame(before.shares, shares) ? before.shares : shares,
  }
}

const EMPTY: View = {
  records: emptyTables(),
  pockets: [],
  saves: [],
  savesById: new Map(),
  shares: [],
}

let last: { tables: Tables; ops: Op[]; view: View } = {
  tables: emptyTables(),
  ops: [],
  view: EMPTY,
}

/** Worked out again only when the records have changed. Ops that join the queue are laid over the last view. */
export function viewOf(tables: Tables): View {
  const before = last
  if (before.tables === tables) return before.view
  const ops =
    before.tables.batches === tables.batches
      ? before.ops
      : queueOf(tables)
          .filter(isShown)
          .map(({ op }) => op)
  const hasGrown =
    RECORD_KINDS.every((kind) => before.tables[kind] === tables[kind]) &&
    before.tables.aliases === tables.aliases &&
    before.ops.every((op, at) => op === ops[at])
  let { view } = before
  if (!hasGrown) view = derive(overlay(tables, ops), view)
  else if (ops.length > before.ops.length)
    view = derive(overlay(view.records, ops.slice(before.ops.length)), view)
  last = { tables, ops, view }
  return view
}

// What was worked out from an account's rows leaves memory with them.
local.subscribe(({ account, tables }, before) => {
  if (account !== GUEST || before.account === GUEST) return
  viewOf(tables)
  forgetIdentities()
})

/** The view, for code outside components. */
export function readView(): View {
  return viewOf(local.getState().tables)
}

/** Also by an id that has since been rewritten or merged away. */
export function findSave(view: View, id: string): SaveSummary | undefined {
  return view.savesById.get(currentId(view.records, id))
}

export function findShare(view: View, id: string): Share | undefined {
  const current = currentId(view.records, id)
  return view.shares.find((share) => share.id === current)
}

export function findSaveOfPlace(
  view: View,
  placeId: string
): SaveSummary | undefined {
  return view.savesById.get(saveOfPlace(view.records, placeId)?.id ?? "")
}

/** Each row of a list asks at each change, so the index is kept with the saves. */
const linkIndexes = new WeakMap<SaveSummary[], Map<string, SaveSummary>>()

/** The newest save that has a link to the same video. */
export function findSaveOfLink(
  { saves }: View,
  url: string
): SaveSummary | undefined {
  let index = linkIndexes.get(saves)
  if (!index) {
    linkIndexes.set(saves, (index = new Map()))
    for (const save of saves)
      for (const { identity } of save.links)
        if (!index.has(identity)) index.set(identity, save)
  }
  return index.get(identityOf(url))
}
