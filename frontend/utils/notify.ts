import { createStore } from "zustand"

import { newId } from "./ids"

type ToastAction = { label: string; onPress: () => void }
export type Toast = { id: string; message: string; action?: ToastAction }

export const TOAST_MS = 5000
const MOST_AT_ONCE = 3

/** Those on show, oldest first. */
export const toasts = createStore<Toast[]>(() => [])

/** A toast with an action stays for its whole time. One without gives way to the next. */
export function notify(message: string, action?: ToastAction): void {
  const toast = { id: newId(), message, action }
  const staying = toasts.getState().filter((one) => one.action)
  toasts.setState([...staying, toast].slice(-MOST_AT_ONCE), true)
  setTimeout(() => hideToast(toast), TOAST_MS)
}

export function hideToast(toast: Toast): void {
  toasts.setState((shown) => shown.filter((one) => one !== toast), true)
}
