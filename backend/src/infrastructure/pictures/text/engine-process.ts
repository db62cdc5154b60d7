import { type ChildProcess, fork } from "node:child_process"
import { once } from "node:events"
import { getPriority, setPriority } from "node:os"

import type { FoundText } from "./engine/engine"

export type EngineOptions = {
  /** The file that the process runs. */
  program: string
  /** Node's options for it, if not this process's own. */
  execArgv?: string[]
  /** For one picture, with the loading of the models. */
  timeLimitMs?: number
  idleMs?: number
}

export type EngineAnswer = FoundText | "damaged"
export type Outcome = EngineAnswer | "slow" | "crashed"

const PRIORITY = { step: 5, lowest: 19 }

/**
 * The engine, in a process of its own at low priority, so that its work and its crashes never reach a request.
 * It starts on first use and ends when idle, which alone frees the models' memory. It takes one picture at a time.
 */
export class EngineProcess {
  private child?: ChildProcess
  private idleTimer?: NodeJS.Timeout

  constructor(private readonly options: EngineOptions) {}

  async read(bytes: Buffer): Promise<Outcome> {
    const { timeLimitMs = 30_000, idleMs = 120_000 } = this.options
    clearTimeout(this.idleTimer)
    const child = this.child?.connected ? this.child : this.start()
    const waiting = new AbortController()
    const { signal } = waiting
    const deadline = setTimeout(() => waiting.abort(), timeLimitMs)
    child.send(bytes)
    const outcome = await Promise.race([
      once(child, "message", { signal }).then(([answer]): Outcome => answer),
      once(child, "exit", { signal }).then((): Outcome => "crashed"),
    ]).catch((): Outcome => (signal.aborted ? "slow" : "crashed"))
    clearTimeout(deadline)
    waiting.abort()
    if (outcome === "slow" || outcome === "crashed") this.stop()
    else this.idleTimer = setTimeout(() => this.stop(), idleMs).unref()
    return outcome
  }

  private start(): ChildProcess {
    const { program, execArgv } = this.options
    const child = fork(program, {
      execArgv,
      serialization: "advanced",
      stdio: ["ignore", "ignore", "inherit", "ipc"],
    })
    // `read` reports a failure. Between two pictures there is nobody to tell.
    child.on("error", () => {})
    if (child.pid)
      setPriority(
        child.pid,
        Math.min(PRIORITY.lowest, getPriority() + PRIORITY.step)
      )
    // The server doesn't wait for an idle engine, which ends with it.
    child.unref()
    child.channel?.unref()
    return (this.child = child)
  }

  private stop(): void {
    this.child?.kill("SIGKILL")
    this.child = undefined
  }
}
