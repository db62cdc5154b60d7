export { inAppPushes as pushService } from "./in-app"
