import { writeFileSync } from "node:fs"

import { Command } from "commander"

import { Model } from "../../backend/src/domain/matching/model/model"
import { fitModel, isInvented, prepare } from "./fit-model"
import type { LabelledPost } from "./labelled-posts"
import { matchAll, printScores, type Result } from "./score-model"

const MODEL_FILE = "backend/src/domain/matching/model/fitted.json"
const VENUE_FOLDS = 4

type Flags = { brands?: string; byVenue?: boolean }

const program = new Command("matching")
const command = (name: string): Command =>
  program
    .command(name)
    .argument("<captions>", "a JSON Lines file")
    .argument("<places>", "a CSV file")
    .option("--brands <file>", "nsi.json of the name-suggestion-index")

command("fit")
  .description(`fit every weight, and write ${MODEL_FILE}`)
  .action(async (captions: string, places: string, { brands }: Flags) => {
    const material = await prepare(captions, places, brands)
    const file = await fitModel(material, material.posts)
    writeFileSync(
      MODEL_FILE,
      `${JSON.stringify(file).replace(/(?<=\]\}?,|:\{)"/g, '\n"')}\n`
    )
    console.log(`Wrote ${MODEL_FILE}.`)
  })

command("score")
  .description(
    "score each source's captions with a model fitted to the other sources"
  )
  .option(
    "--by-venue",
    "hold out a quarter of the venues at a time, in place of whole sources"
  )
  .action(
    async (captions: string, places: string, { brands, byVenue }: Flags) => {
      const material = await prepare(captions, places, brands)
      const real = material.posts.filter(({ id }) => !isInvented(id))
      const venueOf = ({ accept, names, id }: LabelledPost): string =>
        names[0]?.[0]?.toLowerCase() ?? accept[0] ?? id
      const venues = [...new Set(real.map(venueOf))]
      const foldOf = (post: LabelledPost): string | number =>
        byVenue ? venues.indexOf(venueOf(post)) % VENUE_FOLDS : post.source
      const results: Result[] = []
      for (const fold of new Set(real.map(foldOf))) {
        console.error(`Holding out ${fold}…`)
        const heldOut = new Set(real.filter((post) => foldOf(post) === fold))
        const file = await fitModel(
          material,
          material.posts.filter((post) => !heldOut.has(post))
        )
        results.push(
          ...(await matchAll(
            material,
            [...heldOut],
            new Model(file, material.counts)
          ))
        )
      }
      printScores(results)
    }
  )

// The city list is read on timers that would let the process end.
const alive = setInterval(() => undefined, 60_000)
await program.parseAsync().finally(() => clearInterval(alive))
