import type { Place } from "@pocketlist/contract/api/places"
import type { Op } from "@pocketlist/contract/ops"
import {
  type Pocket,
  RECORD_KINDS,
  type Share,
  type VideoLink,
} from "@pocketlist/contract/records"

import { areSame, byNewest, byNewestLink, isSame, later } from "./compare"
import { identityOf } from "./link-facts"
import { overlay } from "./overlay"
import { followAliases, queueOf } from "./queue"
import { currentId, type Records } from "./records"
import { local } from "./store"
import { type SaveSummary, type Summaries, summariesOf } from "./summaries"
import { emptyTables, type Tables } from "./tables"

export type { SaveSummary }
export type LinkWithPlace = VideoLink & { place: Place }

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
  const shares = [...records.shares.values()].sort(byNewest)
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

let last: { tables: Tables; ops: Op[]; view: View } | undefined

/** Worked out again only when the records, or the ops that lie over them, have changed. */
export function viewOf(tables: Tables): View {
  if (last?.tables === tables) return last.view
  const ops = queueOf(tables)
    .filter(({ state }) => state === "waiting" || state === "sent")
    .map(({ op }) => op)
  const before = last
  const isUnchanged =
    before &&
    RECORD_KINDS.every((kind) => before.tables[kind] === tables[kind]) &&
    before.tables.aliases === tables.aliases &&
    areSame(before.ops, ops, Object.is)
  const view = isUnchanged
    ? before.view
    : derive(overlay(tables, ops), before?.view ?? EMPTY)
  last = { tables, ops, view }
  return view
}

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

/** Finds a save by one of its keys. Each row of a list asks at each change, so the index is kept with the saves. */
function finder(
  keysOf: (save: SaveSummary) => string[]
): (view: View, key: string) => SaveSummary | undefined {
  const indexes = new WeakMap<SaveSummary[], Map<string, SaveSummary>>()
  return ({ saves }, key) => {
    let index = indexes.get(saves)
    if (!index) {
      indexes.set(saves, (index = new Map()))
      for (const save of saves)
        for (const each of keysOf(save))
          if (!index.has(each)) index.set(each, save)
    }
    return index.get(key)
  }
}

const byPlace = finder(({ save }) => [save.place_id])
const byLink = finder(({ links }) => links.map(({ identity }) => identity))

export function findSaveOfPlace(
  view: View,
  placeId: string
): SaveSummary | undefined {
  return (
    byPlace(view, placeId) ??
    byPlace(view, followAliases(view.records.aliases, placeId))
  )
}

export function findSaveOfLink(
  view: View,
  url: string
): SaveSummary | undefined {
  return byLink(view, identityOf(url))
}

export function linksOf(saves: SaveSummary[]): LinkWithPlace[] {
  return saves
    .flatMap(({ links, place }) => links.map((link) => ({ ...link, place })))
    .sort(byNewestLink)
}
