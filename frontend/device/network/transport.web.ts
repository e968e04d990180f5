import type { Files } from "@/types/device"
import type { Transport } from "@/types/transfer/network"
import { axiosCall, jsonCall } from "./axios-call"

/** The server that serves the page is its backend. */
export function createTransport(files: Files): Transport {
  return {
    isSetUp: true,
    json: jsonCall(undefined),
    upload: async (call, file) =>
      axiosCall(call, {
        headers: { "content-type": "application/octet-stream" },
        data: new Blob([(await files.read(file)) as BlobPart]),
      }),
    async download(call) {
      const { status, body } = await axiosCall(call, {
        responseType: "arraybuffer",
      })
      const isFile = status === 200
      return {
        status,
        body: isFile ? new Uint8Array(body as ArrayBuffer) : undefined,
      }
    },
  }
}
