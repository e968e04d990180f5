import axios from "axios"
import { File } from "expo-file-system"
import { setItemAsync } from "expo-secure-store"

import { createDevice } from "@/device"
import { filesOnPhone, resetPhone } from "@/testing/phone-mocks"

jest.mock("expo-constants", () => ({
  expoConfig: { extra: { apiUrl: "https://api.example" } },
}))
jest.mock("axios", () => ({
  __esModule: true,
  default: { request: jest.fn() },
}))

const call = {
  method: "PUT",
  path: "/x",
  headers: { authorization: "Bearer t" },
} as const

const photo = { folder: "media", name: "a.jpg" } as const

beforeEach(async () => {
  jest.restoreAllMocks()
  await resetPhone()
})

it("sends JSON, and resolves on any status", async () => {
  jest
    .mocked(axios.request)
    .mockResolvedValue({ status: 409, data: { message: "No" } })
  expect(await createDevice().transport.json(call, { a: 1 })).toEqual({
    status: 409,
    body: { message: "No" },
  })
  expect(axios.request).toHaveBeenCalledWith(
    expect.objectContaining({
      baseURL: "https://api.example",
      validateStatus: null,
    })
  )
})

it("uploads a file as a foreground PUT, and passes a refusal on", async () => {
  const upload = jest
    .spyOn(File.prototype, "upload")
    .mockResolvedValue({ status: 401, body: '{"message":"No"}', headers: {} })
  const { transport, files } = createDevice()
  await expect(transport.upload(call, photo)).rejects.toThrow("No such file")
  await files.write(photo, "x")
  const reply = await transport.upload(call, photo)
  expect(reply).toEqual({ status: 401, body: { message: "No" } })
  expect(upload).toHaveBeenCalledWith(
    "https://api.example/x",
    expect.objectContaining({ httpMethod: "PUT", sessionType: "foreground" })
  )
})

it("downloads through a file that it removes, and tells a refusal from an outage", async () => {
  const { transport } = createDevice()
  const { body } = await transport.download(call)
  expect([Buffer.from(body).toString(), filesOnPhone()]).toEqual([
    "mock:https://api.example/x",
    [],
  ])

  const download = jest.spyOn(File, "downloadFileAsync")
  for (const words of ["response has status: 401", "response has status 401"]) {
    download.mockRejectedValue(new Error(words))
    expect((await transport.download(call)).status).toBe(401)
  }
  download.mockRejectedValue(new Error("timeout"))
  await expect(transport.download(call)).rejects.toThrow("timeout")
})

describe.each([
  ["a call's body", "json", () => axios.request, "onUploadProgress"],
  ["a call's reply", "json", () => axios.request, "onDownloadProgress"],
  [
    "an upload",
    "upload",
    () => jest.spyOn(File.prototype, "upload"),
    "onProgress",
  ],
  [
    "a download",
    "download",
    () => jest.spyOn(File, "downloadFileAsync"),
    "onProgress",
  ],
])("%s", (_, way, library, progress) => {
  beforeEach(async () => {
    await createDevice().files.write(photo, "x")
    jest.useFakeTimers()
  })
  afterEach(() => jest.useRealTimers())

  /** The library never settles, not even when it is aborted. */
  async function hanging(signal?) {
    const sent = { options: undefined, hasFailed: false }
    library().mockImplementation((...given) => {
      sent.options = given.at(-1)
      return new Promise(() => undefined)
    })
    const { transport } = createDevice()
    transport[way](
      { ...call, signal },
      { folder: "media", name: "a.jpg" }
    ).catch(() => (sent.hasFailed = true))
    await jest.advanceTimersByTimeAsync(0)
    return sent
  }

  it("goes on while it moves, and ends 10 seconds after it stops", async () => {
    const sent = await hanging()
    for (let step = 0; step < 6; step++) {
      sent.options[progress]()
      await jest.advanceTimersByTimeAsync(9_999)
    }
    expect([sent.hasFailed, sent.options.signal.aborted]).toEqual([
      false,
      false,
    ])
    await jest.advanceTimersByTimeAsync(1)
    expect([sent.hasFailed, sent.options.signal.aborted]).toEqual([true, true])
  })

  it("ends at once when it is cancelled", async () => {
    const controller = new AbortController()
    const sent = await hanging(controller.signal)
    controller.abort()
    await jest.advanceTimersByTimeAsync(0)
    expect([sent.hasFailed, sent.options.signal.aborted]).toEqual([true, true])
  })
})

it("keeps secrets on this device only", async () => {
  await createDevice().secrets.write("name", "value")
  expect(setItemAsync).toHaveBeenCalledWith("name", "value", {
    keychainAccessible: "this device only",
  })
})
