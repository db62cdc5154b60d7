/** A browser may not read another site's pages. */
export async function resolveOnPhone(): Promise<undefined> {
  return undefined
}
