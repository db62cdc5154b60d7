import type { Place } from "./api/places"
import type { writes } from "./api/writes"
import type { RequestOf } from "./endpoint"

export type OpType = keyof typeof writes

type WithOptionalBody<R> = R extends { body: infer Body }
  ? undefined extends Body
    ? Omit<R, "body"> & { body?: Body }
    : R
  : R

/** A write as the app queues it: the name of its endpoint, and the request. */
export type Op<T extends OpType = OpType> = {
  [K in T]: { type: K } & WithOptionalBody<RequestOf<(typeof writes)[K]>> & {
      /** The place that `place_id` names, for showing the save until the server confirms it. Never sent. */
      place?: Place
    }
}[T]

/** The fields that any op may carry, for code that treats all ops alike. */
export type OpFields = {
  id?: string
  place_id?: string
  pocket_id?: string
  updated_at?: string
  name?: string
  note?: string
  visit_ids?: string[]
  seen?: string[]
  reveal?: boolean
  seen_private?: boolean
}

export function fieldsOf(op: Op): OpFields {
  return ("body" in op && (op.body as OpFields | null)) || {}
}

/** The record that an op changes, or under which it creates one. */
export function targetOf(op: Op): string | undefined {
  return "params" in op ? op.params.id : undefined
}

/** The record that an op makes, changes or deletes. */
export function recordIdOf(op: Op): string | undefined {
  return op.type.startsWith("create") ? fieldsOf(op).id : targetOf(op)
}

/** The ids of the records that must exist for an op to apply. */
export function idsNeededBy(op: Op): string[] {
  const { place_id, pocket_id } = fieldsOf(op)
  return [targetOf(op), place_id, pocket_id].filter((id) => id !== undefined)
}

export function withFields<O extends Op>(op: O, fields: OpFields): O {
  return { ...op, body: { ...fieldsOf(op), ...fields } }
}

/** The op with each id that it needs replaced. The id of what it creates stays. */
export function rewriteIds(op: Op, rewrite: (id: string) => string): Op {
  const { place_id, pocket_id } = fieldsOf(op)
  let next = op
  if ("params" in next)
    next = { ...next, params: { id: rewrite(next.params.id) } }
  if (place_id) next = withFields(next, { place_id: rewrite(place_id) })
  if (pocket_id) next = withFields(next, { pocket_id: rewrite(pocket_id) })
  return next
}
