import { JWT } from "google-auth-library"
import { fetchFromStore } from "./store-request"
import type { ServiceAccount } from "./store-settings"

/** Unlike the library's `GoogleAuth`, this never looks for the machine's own credentials. */
export function createGoogleAccess(account: ServiceAccount): JWT {
  return new JWT({
    email: account.email,
    key: account.privateKey.export({ type: "pkcs8", format: "pem" }).toString(),
    scopes: "https://www.googleapis.com/auth/androidpublisher",
    transporterOptions: {
      // The library has an address of its own, and ignores the key file's.
      fetchImplementation: (_url, request) =>
        fetchFromStore(account.tokenUrl, request),
      // Its retries would outlast the app's wait.
      retryConfig: { retry: 0 },
    },
  })
}
