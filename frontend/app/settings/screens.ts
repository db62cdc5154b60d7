import type { ScreenList } from "@/app/navigation/screen-list"

import { EditProfileScreen } from "./EditProfileScreen"
import { ManagePocketsScreen } from "./ManagePocketsScreen"
import { PasswordScreen } from "./PasswordScreen"
import { SettingsScreen } from "./SettingsScreen"

export const SETTINGS_SCREENS = {
  Settings: {
    getComponent: () => SettingsScreen,
    title: "Settings",
    path: "settings",
  },
  EditProfile: {
    getComponent: () => EditProfileScreen,
    title: "Profile",
    path: "profile",
  },
  Password: {
    getComponent: () => PasswordScreen,
    title: "Password",
    path: "password",
  },
  ManagePockets: {
    getComponent: () => ManagePocketsScreen,
    title: "Pockets",
    path: "pockets",
  },
} satisfies Partial<ScreenList>
