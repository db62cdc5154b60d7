export { liveTransport } from "./live-transport"
export type { PageTransport } from "./page-response"
export { recordedTransport } from "../../demo/recorded-transport"
