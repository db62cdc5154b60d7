// Packs an empty embedded database, so that a first start, the demo and each test need not make one.
import { writeFile } from "node:fs/promises"

import { PGlite } from "@electric-sql/pglite"

const pglite = await PGlite.create()
const archive = await pglite.dumpDataDir("gzip")
await writeFile("backend/migrations/00000-empty.tgz", archive.stream())
await pglite.close()
