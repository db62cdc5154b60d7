// The system may start the app only to run the background task that this defines.
import "./api/notifications/delivery"

import { registerRootComponent } from "expo"

import { openApp } from "./api/session/session"
import { App } from "./app/App"
import { loadHome } from "./app/home/load-home"
import { loadIcons } from "./components/Icon"

// The disk works on these while the screens' code loads. Each is asked for again, and its failure shown, where it is needed.
void Promise.allSettled([openApp(loadHome), loadIcons()])

registerRootComponent(App)
