import { Platform } from "react-native"

import { ApiError } from "@/api/client"

const PRIVATE_HOSTS = [
  /^(localhost|.+\.(localhost|local|internal|home\.arpa))$/,
  /^(10|127)(\.\d+){3}$/,
  /^(192\.168|169\.254|172\.(1[6-9]|2\d|3[01]))(\.\d+){2}$/,
  // The shared range that mesh VPNs use.
  /^100\.(6[4-9]|[7-9]\d|1[01]\d|12[0-7])(\.\d+){2}$/,
  /^\[(::1|f[cd][\da-f]{2}:.*|fe80:.*)\]$/,
]

const isPrivate = ({ hostname }: URL): boolean =>
  PRIVATE_HOSTS.some((pattern) => pattern.test(hostname.toLowerCase()))

export function badAddress(message: string): ApiError {
  return new ApiError(422, "bad_address", message, { address: message })
}

function parse(address: string): URL {
  try {
    const url = new URL(address)
    if (/^https?:$/.test(url.protocol) && !url.username) return url
  } catch {
    // Refused below, with every other kind of bad address.
  }
  throw badAddress("Enter the server's address, like https://food.example.com.")
}

/** The origin of a server's address as a person types it. */
export function originOf(address: string): string {
  const typed = address.trim()
  if (!typed.includes("://")) {
    const secure = parse(`https://${typed}`)
    return (isPrivate(secure) ? parse(`http://${typed}`) : secure).origin
  }
  const url = parse(typed)
  if (url.protocol === "http:" && !isPrivate(url))
    throw badAddress(
      "A server on the internet needs an https:// address, so that your sign-in stays secret."
    )
  return url.origin
}

/** Empty when the build names no server that can be used. */
export function defaultOrigin(): string {
  const page = Platform.OS === "web" ? window.location.origin : ""
  try {
    return originOf(process.env.EXPO_PUBLIC_API_URL || page)
  } catch {
    return ""
  }
}
