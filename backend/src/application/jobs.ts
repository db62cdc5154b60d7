import { Cron } from "croner"

import { deleteOldCommits } from "../infrastructure/postgres/accounts/old-commits"
import { deleteExpired } from "../infrastructure/postgres/accounts/sign-in"
import {
  runUnlessRunning,
  vacuum,
} from "../infrastructure/postgres/core/upkeep"
import { TOKEN_DAYS } from "./accounts/sign-in"
import { measurePhotos } from "./accounts/storage"
import { sendDigests } from "./friends/pushes"
import { sweepThumbnails } from "./links/thumbnails"
import { readWaitingLinks } from "./links/waiting-links"
import { sweepPhotos } from "./records/photos"
import type { Services } from "./services"

type Job = {
  name: string
  schedule: string
  /** Also runs when the server starts, for one that is seldom up at the scheduled time. */
  runsAtStart?: true
  run: (services: Services) => Promise<void>
}

const JOBS: Job[] = [
  {
    name: "expire-codes",
    schedule: "5 * * * *",
    run: ({ db }) => deleteExpired(db, TOKEN_DAYS),
  },
  {
    name: "prune-commits",
    schedule: "45 * * * *",
    run: ({ db }) => deleteOldCommits(db, { days: TOKEN_DAYS, most: 100_000 }),
  },
  {
    name: "measure-photos",
    schedule: "@daily",
    runsAtStart: true,
    run: measurePhotos,
  },
  { name: "read-links", schedule: "*/5 * * * * *", run: readWaitingLinks },
  {
    name: "sweep-photos",
    schedule: "15 * * * *",
    runsAtStart: true,
    run: sweepPhotos,
  },
  {
    name: "send-digests",
    schedule: "*/10 * * * *",
    runsAtStart: true,
    run: sendDigests,
  },
  { name: "sweep-thumbnails", schedule: "35 * * * *", run: sweepThumbnails },
  // A Postgres server vacuums by itself.
  {
    name: "vacuum",
    schedule: "2-59/5 * * * *",
    run: async ({ db, isEmbedded }) => (isEmbedded ? vacuum(db) : undefined),
  },
]

async function runJob(services: Services, { name, run }: Job): Promise<void> {
  try {
    await runUnlessRunning(services.db, name, () => run(services))
  } catch (err) {
    services.log.error({ err, job: name }, "job failed")
  }
}

/** Starts the periodic work, and gives the function that stops it and waits for it. */
export function startJobs(services: Services): () => Promise<void> {
  const running = new Map<Job, Promise<void>>()
  const crons = JOBS.map((job) => {
    const cron = new Cron(job.schedule, { protect: true, unref: true }, () =>
      running.set(job, runJob(services, job)).get(job)
    )
    if (job.runsAtStart) void cron.trigger()
    return cron
  })
  return async () => {
    for (const cron of crons) cron.stop()
    await Promise.all(running.values())
  }
}
