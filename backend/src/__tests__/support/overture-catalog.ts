// A stand-in for Overture's catalog and files, laid out as its documents describe them.
import { once } from "node:events"
import { createServer } from "node:http"

import { parquetWriteBuffer } from "hyparquet-writer"

const repetition_type = "OPTIONAL"
const text = (name) => [
  { name, repetition_type, type: "BYTE_ARRAY", converted_type: "UTF8" },
]
const number = (name, type = "FLOAT") => [{ name, repetition_type, type }]
const struct = (name, ...fields) => [
  { name, repetition_type, num_children: fields.length },
  ...fields.flat(),
]
const list = (name, element = text("element")) => [
  { name, repetition_type, num_children: 1, converted_type: "LIST" },
  { name: "list", repetition_type: "REPEATED", num_children: 1 },
  ...element,
]
const texts = (name, fields) => struct(name, ...fields.split(" ").map(text))

const COLUMNS = [
  text("id"),
  number("geometry", "BYTE_ARRAY"),
  struct(
    "bbox",
    ...["xmin", "xmax", "ymin", "ymax"].map((edge) => number(edge))
  ),
  list("sources", texts("element", "dataset license record_id update_time")),
  struct(
    "names",
    text("primary"),
    list("rules", texts("element", "variant language value"))
  ),
  text("basic_category"),
  struct("taxonomy", text("primary"), list("hierarchy"), list("alternates")),
  number("confidence", "DOUBLE"),
  list("websites"),
  list("socials"),
  list("phones"),
  list(
    "addresses",
    texts("element", "freeform locality postcode region country")
  ),
  text("operating_status"),
]

/** A row of Overture's places. `kind` is its path in the category tree, such as "food_and_drink/restaurant". */
export function overtureRow({
  id,
  name,
  lat,
  lng,
  kind,
  address,
  city,
  ...rest
}) {
  const geometry = Buffer.from([
    1,
    1,
    0,
    0,
    0,
    ...new Uint8Array(Float64Array.of(lng, lat).buffer),
  ])
  const hierarchy = kind.split("/")
  return {
    id,
    geometry,
    bbox: { xmin: lng, xmax: lng, ymin: lat, ymax: lat },
    sources: [{ dataset: "invented", record_id: id }],
    names: { primary: name },
    taxonomy: { primary: hierarchy.at(-1), hierarchy },
    confidence: 0.9,
    addresses: [{ freeform: address, locality: city }],
    ...rest,
  }
}

/** The rows must be in order of position, as Overture's are. */
export function overtureFile(rows, rowGroupSize) {
  const edge = (name, pick) =>
    rows.reduce((most, { bbox }) => pick(most, bbox[name]), rows[0].bbox[name])
  const bytes = parquetWriteBuffer({
    schema: [{ name: "root", num_children: COLUMNS.length }, ...COLUMNS.flat()],
    columnData: COLUMNS.map(([{ name }]) => ({
      name,
      data: rows.map((row) => row[name]),
    })),
    rowGroupSize,
  })
  return {
    bytes: Buffer.from(bytes),
    bbox: [
      edge("xmin", Math.min),
      edge("ymin", Math.min),
      edge("xmax", Math.max),
      edge("ymax", Math.max),
    ],
  }
}

/**
 * Serves `files` on loopback as the `release`, and counts the bytes in `sent`. Change those as you go. `interfere` sees
 * each request first, and says whether it has answered it.
 */
export async function startCatalog(files) {
  const catalog = {
    files,
    release: "2027-01-20.0",
    sent: 0,
    interfere: undefined,
  }

  function documentAt(path) {
    const folder = `/${catalog.release}/places/place`
    const itemPath = (_, at) => `${at}/item.json`
    if (path === "/catalog.json") return { latest: catalog.release }
    if (path === `${folder}/collection.json`)
      return {
        links: [
          { rel: "root", href: "../../../catalog.json" },
          ...catalog.files.map(itemPath).map((item, at) => ({
            rel: "item",
            href: `${at % 2 ? origin + folder : "."}/${item}`,
          })),
        ],
      }
    const at = catalog.files
      .map(itemPath)
      .findIndex((item) => path === `${folder}/${item}`)
    return (
      at >= 0 && {
        bbox: catalog.files[at].bbox,
        assets: { aws: { href: `${origin}/files/${at}.parquet` } },
      }
    )
  }

  const server = createServer((request, response) => {
    if (catalog.interfere?.(request, response)) return
    const document = documentAt(request.url)
    let body = document
      ? JSON.stringify(document)
      : catalog.files[/^\/files\/(\d+)/.exec(request.url)?.[1]]?.bytes
    if (!body) return void response.writeHead(404).end()
    const [, first, last] =
      /^bytes=(\d+)-(\d+)$/.exec(request.headers.range) ?? []
    if (first) {
      response.writeHead(206, {
        "content-range": `bytes ${first}-${last}/${body.length}`,
      })
      body = body.subarray(Number(first), Number(last) + 1)
    }
    catalog.sent += body.length
    response.end(body)
  }).listen(0, "127.0.0.1")
  await once(server, "listening")
  const origin = `http://127.0.0.1:${server.address().port}`
  return Object.assign(catalog, {
    origin,
    url: new URL("/catalog.json", origin),
    async stop() {
      server.close().closeAllConnections()
      await once(server, "close")
    },
  })
}
