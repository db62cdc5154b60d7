// The program that the server starts to decode one large picture: from standard input, to a PNG of the given side on standard output.
import { buffer } from "node:stream/consumers"

import { fitted } from "./infrastructure/pictures/fitting"

const image = fitted(await buffer(process.stdin), Number(process.argv[2]))
process.stdout.write(await image.png({ compressionLevel: 0 }).toBuffer())
