/** Two 32-bit multiplicative hashes, joined into 53 bits. */
function fingerprint(id: string, group = 0): number {
  let low = Math.imul(group, 0x85ebca6b) ^ 0x811c9dc5
  let high = Math.imul(group, 0xc2b2ae35) ^ 0x41c6ce57
  for (let index = 0; index < id.length; index++) {
    const code = id.charCodeAt(index)
    low = Math.imul(low ^ code, 0x9e3779b1)
    high = Math.imul(high ^ code ^ (low >>> 15), 0x5f356495)
  }
  return (high >>> 11) * 2 ** 32 + (low >>> 0) + 1
}

/** The ids or words of a file, at 8 to 24 bytes each: a Set of millions of strings would outweigh the rest of an import. */
export class SeenIds {
  private slots = new Float64Array(1024)
  private size = 0

  has(id: string): boolean {
    return this.slots[this.slotFor(fingerprint(id))] !== 0
  }

  /** False if it was there already, in that group. */
  add(id: string, group?: number): boolean {
    const print = fingerprint(id, group)
    const slot = this.slotFor(print)
    if (this.slots[slot] !== 0) return false
    this.slots[slot] = print
    if (++this.size > this.slots.length * 0.7) this.grow()
    return true
  }

  private slotFor(print: number): number {
    const { length } = this.slots
    let slot = (print / 2 ** 26) & (length - 1)
    while (this.slots[slot] !== 0 && this.slots[slot] !== print)
      slot = (slot + 1) % length
    return slot
  }

  private grow(): void {
    const prints = this.slots
    this.slots = new Float64Array(prints.length * 2)
    for (const print of prints)
      if (print !== 0) this.slots[this.slotFor(print)] = print
  }
}
