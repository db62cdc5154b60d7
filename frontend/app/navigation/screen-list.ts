import type { ComponentType } from "react"

import type { Routes } from "./routes"

/** How a folder offers its screens to the stacks. `path` is the screen's address on the web. */
export type ScreenList = {
  [Name in keyof Routes]: {
    /** A function, so that a screen's code is loaded when it is first opened. */
    getComponent: () => ComponentType
    title: string
    path: string
  }
}
