import {
  clearSharedPayloads,
  getResolvedSharedPayloadsAsync,
  getSharedPayloads,
  type SharePayload,
} from "expo-sharing"
import { AppState, Linking, Platform } from "react-native"
import type { Delivery, PickedFile, Incoming } from "@/types/device"
import { createSerial } from "@/utils/async/serial"
import { keepPicked } from "../media/picked-file"

type Copied = SharePayload & {
  contentUri?: string | null
  originalName?: string | null
}

const isFile = ({ shareType }: SharePayload) =>
  shareType !== "text" && shareType !== "url"

const identityOf = (payloads: SharePayload[]) =>
  payloads.map(({ value }) => value).join("\n")

/**
 * iOS's extension has made copies already. Android lends addresses, and
 * resolving copies them. It would also fetch a link, so none may be among them.
 */
async function copiesOf(payloads: SharePayload[]): Promise<Copied[]> {
  if (Platform.OS === "ios")
    return payloads.map((one) => ({ ...one, contentUri: one.value }))
  if (payloads.some(({ shareType }) => shareType === "url")) return payloads
  return getResolvedSharedPayloadsAsync().catch(() => payloads)
}

async function deliveryOf(copies: Copied[]): Promise<Delivery> {
  const sent = copies.filter(isFile)
  const files: PickedFile[] = []
  for (const { contentUri, originalName: name } of sent) {
    if (!contentUri) continue
    // Java writes `file:/path`. Android also gives the address of a copy that failed.
    const uri = contentUri.replace(/^file:\/+/, "file:///")
    files.push(
      ...(await keepPicked([{ uri, name, place: "cache" }]).catch(() => []))
    )
  }
  return { files, unreadable: sent.length - files.length }
}

export function createIncoming(): Incoming {
  const inTurn = createSerial()

  return {
    watch(take, onError) {
      async function collect(): Promise<void> {
        const payloads = getSharedPayloads()
        if (payloads.length === 0) return
        const copies = await copiesOf(payloads)
        await take(await deliveryOf(copies))
        // The library holds one share, so clearing would wipe one that came meanwhile.
        if (identityOf(getSharedPayloads()) === identityOf(copies))
          clearSharedPayloads()
        else await collect()
      }

      const look = () => void inTurn(collect).catch(onError)
      const subscriptions = [
        // A share opens the app by a link, even beside another app on a split screen.
        Linking.addEventListener("url", look),
        AppState.addEventListener(
          "change",
          (state) => state === "active" && look()
        ),
      ]
      look()
      return () => subscriptions.forEach((one) => one.remove())
    },
  }
}
