import { File } from "expo-file-system"
import type { Files } from "@/types/device"
import type { Call, Reply, Transport } from "@/types/transfer/network"
import { parseJson } from "@/utils/json"
import { buildSettings } from "../platform/build-settings"
import { addressOf, deleteIfPresent, writableFile } from "../storage/locations"
import { jsonCall } from "./axios-call"
import { whileMoving, type Watch } from "./stall-watch"

/** Media goes by the file system's own transfers, so it never passes through axios. */
export function createTransport(_files: Files): Transport {
  const { apiUrl } = buildSettings()
  /** An aborted download may still be writing its file when the next one starts. */
  const busySlots = new Set<number>()

  async function download(
    { path, headers }: Call,
    watch: Watch
  ): Promise<Reply> {
    let slot = 0
    while (busySlots.has(slot)) slot++
    const name = `download-${slot}.tmp`
    const target = writableFile({ folder: "thumbs", name })
    busySlots.add(slot)
    try {
      await File.downloadFileAsync(apiUrl + path, target, {
        ...watch,
        headers,
        idempotent: true,
      })
      return { status: 200, body: await target.bytes() }
    } catch (error) {
      // Both systems give a refusal's status only in the error's text.
      const status = /has status:? (\d{3})/.exec(String(error))?.[1]
      if (!status) throw error
      return { status: Number(status), body: undefined }
    } finally {
      busySlots.delete(slot)
      deleteIfPresent(target.uri)
    }
  }

  return {
    isSetUp: !!apiUrl,
    json: jsonCall(apiUrl),
    download: (call) => whileMoving(call, (watch) => download(call, watch)),

    async upload(call, file) {
      const source = new File(addressOf(file))
      // iOS would start the request without looking.
      if (!source.exists) throw new Error("No such file")
      const { status, body } = await whileMoving(call, (watch) =>
        source.upload(apiUrl + call.path, {
          ...watch,
          httpMethod: "PUT",
          sessionType: "foreground",
          headers: {
            ...call.headers,
            "content-type": "application/octet-stream",
          },
        })
      )
      return { status, body: parseJson(body) }
    },
  }
}
