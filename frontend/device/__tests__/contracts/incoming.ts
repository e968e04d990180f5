import { type Contract, pickOne, rejects } from "./contract"

const KEPT = { folder: "waiting", name: "a.jpg" } as const

export const pickStore: Contract = {
  "a kept file outlasts its pick and each reading": {
    async run(rig) {
      const { pickStore: store, files } = rig.device
      const picked = await pickOne(rig, Uint8Array.of(1, 2, 3))
      await store.keep(picked, KEPT)
      await picked.release()
      const kept = await store.open(KEPT, "shoe.jpg")
      const piece = [...(await kept.read(1, 9))]
      await kept.release()
      return [kept.name, kept.size, piece, await files.list("waiting")]
    },
    gives: ["shoe.jpg", 3, [2, 3], ["a.jpg"]],
  },
  "a missing file does not open": {
    run: ({ device }) => rejects(device.pickStore.open(KEPT, "shoe.jpg")),
    gives: true,
  },
}

export const incoming: Contract = {
  "a delivery during another comes too, and each comes once": {
    async run({ device, send }) {
      const seen: unknown[] = []
      let stop = () => {}
      await new Promise<void>((resolve, reject) => {
        stop = device.incoming.watch(async ({ files: [file] }) => {
          seen.push([file.name, ...(await file.read(0, 9))])
          if (seen.length > 1) resolve()
          else send([{ name: "b.jpg", bytes: Uint8Array.of(2) }])
        }, reject)
        send([{ name: "a.pdf", bytes: Uint8Array.of(1) }])
      })
      await new Promise((resolve) => setTimeout(resolve, 10))
      stop()
      return seen
    },
    gives: [
      ["a.pdf", 1],
      ["b.jpg", 2],
    ],
  },
}
