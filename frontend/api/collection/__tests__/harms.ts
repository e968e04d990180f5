/** What can befall a device's store between two launches. */
export const HARMS = {
  wipe: ({ storage }) =>
    storage.values.forEach(
      (_, key) => /^(pair|wish|head)/.test(key) && storage.values.delete(key)
    ),
  loseHead: ({ storage }) => storage.values.delete("head"),
  failOneRead({ controls }) {
    controls.beforeCall = ({ name }) => {
      if (name !== "keyValue.multiGet") return
      controls.beforeCall = undefined
      throw new Error("Locked")
    }
  },
}
