// Loaded into a server: once the file FULL_DISK exists, its embedded database's writes fail as on a full disk.
import fs from "node:fs"

const { writeSync } = fs
fs.writeSync = (fd, ...rest) => {
  if (fd > 2 && fs.existsSync(process.env.FULL_DISK))
    throw Object.assign(new Error("The disk is full."), { code: "ENOSPC" })
  return writeSync(fd, ...rest)
}
