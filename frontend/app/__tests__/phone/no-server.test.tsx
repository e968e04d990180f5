import { screen } from "@testing-library/react-native"
import Constants from "expo-constants"

import { renderApp, tap } from "@/testing/screen-rig"

jest.mock("expo-constants", () => ({ expoConfig: { extra: {} } }))

test.each([
  [undefined, false],
  ["https://api.example", true],
])(
  "with the server address %p, Upgrade sells cloud backup: %p",
  async (apiUrl, isSold) => {
    Constants.expoConfig.extra = { apiUrl }
    await renderApp()
    await tap("tab-settings", "upgrade")
    expect(screen.getByText("Unlimited pairs")).toBeOnTheScreen()
    expect(screen.queryByText("Private cloud backup") !== null).toBe(isSold)
  }
)
