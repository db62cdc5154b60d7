import { spawn } from "node:child_process"

type Options = {
  /** Where the app finds the server. */
  address: string
  host: string
  /** Node's arguments for running the server's source. */
  runner: string[]
  metroFlags: string[]
}

/** Runs the server and Metro until either ends. */
export function serveWithMetro({
  address,
  host,
  runner,
  metroFlags,
}: Options): void {
  const server = spawn(
    process.execPath,
    [...runner, "backend/src/main.ts", "start"],
    {
      env: { LOG_LEVEL: "warn", ...process.env, HOST: host },
      stdio: ["ignore", "inherit", "inherit"],
    }
  )
  const metro = spawn(
    process.execPath,
    ["../node_modules/expo/bin/cli", "start", ...metroFlags],
    {
      cwd: "frontend",
      env: {
        ...process.env,
        APP_VARIANT: "development",
        EXPO_PUBLIC_API_URL: address,
        EXPO_NO_TELEMETRY: "1",
      },
      stdio: "inherit",
    }
  )

  function stopBoth(): void {
    server.kill()
    metro.kill()
  }
  for (const child of [server, metro]) child.on("exit", stopBoth)
  process.on("SIGTERM", stopBoth)
}
