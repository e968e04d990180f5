import type { AxiosRequestConfig } from "axios"
import type { Call, Reply, Transport } from "@/types/transfer/network"
import { whileMoving } from "./stall-watch"

/** It sets no `timeout`, which would cut off a slow transfer that is still moving. */
export function axiosCall(
  call: Call,
  config: AxiosRequestConfig
): Promise<Reply> {
  return whileMoving(call, async ({ signal, onProgress }) => {
    const { default: axios } = await import("axios")
    const reply = await axios.request({
      ...config,
      url: call.path,
      method: call.method,
      headers: { ...call.headers, ...config.headers },
      signal,
      onUploadProgress: onProgress,
      onDownloadProgress: onProgress,
      validateStatus: null,
    })
    return { status: reply.status, body: reply.data }
  })
}

export function jsonCall(baseURL: string | undefined): Transport["json"] {
  return (call, body) =>
    axiosCall(call, {
      baseURL,
      data: body ?? (call.method === "POST" ? {} : undefined),
    })
}
