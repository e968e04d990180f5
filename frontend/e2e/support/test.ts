import { test as base, expect } from "@playwright/test"

export { expect }

/** Marks a test or a group that only `npm test -- --full` runs. */
export const FULL_ONLY = { tag: "@full" }

/** Fails a test in which any page throws, or reaches beyond the app's own origin. */
export const test = base.extend<{ guard: void }>({
  serviceWorkers: "block",
  guard: [
    async ({ context, baseURL }, runTest) => {
      const { host } = new URL(baseURL!)
      const faults: string[] = []
      const checkAddress = (address: string) => {
        const url = new URL(address)
        if (/^(http|ws)s?:$/.test(url.protocol) && url.host !== host) {
          faults.push(`Request to ${address}`)
        }
      }

      context.on("weberror", (event) => {
        faults.push(`Page error: ${event.error().stack || event.error()}`)
      })
      context.on("request", (request) => checkAddress(request.url()))
      context.on("page", (page) => {
        page.on("websocket", (socket) => checkAddress(socket.url()))
      })
      // What the page's policy blocks never becomes a request, but a phone would send it.
      context.on("console", (message) => {
        if (/Content.Security.Policy/i.test(message.text())) {
          faults.push(message.text())
        }
      })

      await runTest()
      expect(faults, "page errors and outside requests").toEqual([])
    },
    { auto: true },
  ],
})

/** A test in which the app caches its whole build, which is slow. */
export const offlineTest = test.extend({ serviceWorkers: "allow" })
