import { applyOps } from "@pocketlist/contract/api/ops"
import { reads } from "@pocketlist/contract/api/reads"
import { writes } from "@pocketlist/contract/api/writes"
import type { OpType } from "@pocketlist/contract/ops"

import * as lists from "../../application/records/lists"
import { writeMany, WRITERS } from "../../application/records/ops"
import { readChanges } from "../../application/records/sync"
import type { Router } from "../router"

export function recordRoutes(router: Router): void {
  router.signedIn(reads.sync, readChanges)
  router.signedIn(reads.listPockets, lists.listPockets)
  router.signedIn(reads.listSaves, lists.listSaves)
  router.signedIn(reads.readSave, lists.readSave)

  const serve = <T extends OpType>(type: T): void =>
    router.signedIn(writes[type], WRITERS[type])
  for (const type of Object.keys(writes) as OpType[]) serve(type)
  router.signedIn(applyOps, writeMany)
}
