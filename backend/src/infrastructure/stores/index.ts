import type { Context } from "../../application/context"
import { createAppleStore } from "./apple-store"
import { createGoogleStore } from "./google-store"
import {
  readAppleSettings,
  readGoogleSettings,
  type Env,
} from "./store-settings"
import { testStore } from "./test-store"

/** The stores that `env` sets up. Throws when one is only half set up. */
export function createAppStores(env: Env): Context["appStores"] {
  const apple = readAppleSettings(env)
  const google = readGoogleSettings(env)
  return {
    ...(apple && { apple: createAppleStore(apple) }),
    ...(google && { google: createGoogleStore(google) }),
    ...(env.TEST_PURCHASES === "true" && { test: testStore }),
  }
}
