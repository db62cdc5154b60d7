/** The user can't fix what another app wrote, so its text is made to fit rather than refused. */
export function fitted(text: string, max: number): string {
  const whole = text.replace(/[\0\uD800-\uDFFF]/gu, "")
  if (whole.length <= max) return whole
  return Array.from(whole.slice(0, 2 * max))
    .slice(0, max)
    .join("")
}
