import { once } from "node:events"
import {
  createServer,
  request,
  type IncomingMessage,
  type ServerResponse,
} from "node:http"
import type { AddressInfo } from "node:net"
import { setTimeout as pause } from "node:timers/promises"

/** Passes the request to the server, copies its status and headers, and gives its body. */
type Forward = () => Promise<Buffer>
type Handler = (reply: ServerResponse, forward: Forward) => unknown

const page =
  (status: number): Handler =>
  (reply) =>
    reply
      .writeHead(status, { "content-type": "text/html" })
      .end("<html><body>Down for maintenance</body></html>")

const firstHalf = (body: Buffer) => body.subarray(0, body.length >> 1)

const FAULTS = {
  none: async (reply, forward) => reply.end(await forward()),
  // The server never sees these.
  drop: (reply) => reply.destroy(),
  stall: () => undefined,
  html: page(200),
  html401: page(401),
  html404: page(404),
  html502: page(502),
  // The server acts, and its reply is spoilt.
  async loseReply(reply, forward) {
    await forward()
    reply.destroy()
  },
  stallHalfway: async (reply, forward) =>
    reply.write(firstHalf(await forward())),
  dropHalfway: async (reply, forward) =>
    reply.write(firstHalf(await forward()), () => reply.destroy()),
  garble: async (reply, forward) => reply.end((await forward()).reverse()),
  /** The whole reply, in 20 pieces that are 100 ms apart. */
  async trickle(reply, forward) {
    const body = await forward()
    const edge = (piece: number) => Math.floor((body.length * piece) / 20)
    for (let piece = 0; piece < 20; piece++) {
      await pause(100)
      reply.write(body.subarray(edge(piece), edge(piece + 1)))
    }
    reply.end()
  },
} satisfies Record<string, Handler>

type Fault = keyof typeof FAULTS

/** Stands on loopback in front of `server`. Give a device's transport its `address`. */
export async function startProxy(server: string) {
  const seen: string[] = []
  let rules: { fault: Fault; calls: RegExp; after: number; times: number }[] =
    []

  function faultFor(call: string): Fault {
    const rule = rules.find(
      (one) => one.calls.test(call) && one.after-- <= 0 && one.times-- > 0
    )
    return rule?.fault ?? "none"
  }

  async function forward(asked: IncomingMessage, reply: ServerResponse) {
    const { method, headers, url: path } = asked
    const onward = asked.pipe(request(server, { method, headers, path }))
    onward.on("error", () => reply.destroy())
    asked.on("error", () => onward.destroy())
    const [answer] = await once(onward, "response")
    const body = Buffer.concat(await answer.toArray())
    reply.writeHead(answer.statusCode, answer.headers)
    return body
  }

  const proxy = createServer(async (asked, reply) => {
    const call = `${asked.method} ${asked.url}`
    seen.push(call)
    try {
      await FAULTS[faultFor(call)](reply, () => forward(asked, reply))
    } catch {
      reply.destroy()
    }
  })
  // Closing an idle connection could drop a call that no test asked to drop.
  proxy.keepAliveTimeout = 0
  await once(proxy.listen(0, "127.0.0.1"), "listening")

  return {
    address: `http://127.0.0.1:${(proxy.address() as AddressInfo).port}`,
    /** Every call so far, such as "GET /backup/state". */
    seen,
    /** Spoils `times` of the calls that match, once `after` of them have passed. */
    spoil(fault: Fault, calls = /./, { after = 0, times = Infinity } = {}) {
      rules.push({ fault, calls, after, times })
    },
    mend() {
      rules = []
    },
    async stop() {
      proxy.close().closeAllConnections()
      await once(proxy, "close")
    },
  }
}
