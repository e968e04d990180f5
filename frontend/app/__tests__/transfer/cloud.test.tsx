import { act, screen } from "@testing-library/react-native"
import { File, Paths } from "expo-file-system"

import { fillCollection, seedWish } from "@/testing/backups"
import { PASSWORD } from "@/testing/cloud-rig"
import { openSettings, server, shows, signIn } from "@/testing/cloud-screens"
import { addPair, photoFile, valueOf } from "@/testing/pairs"
import { choose, settle, tap, until } from "@/testing/screen-rig"

async function press(testId) {
  await until(() => expect(screen.getByTestId(testId)).toBeEnabled())
  await tap(testId)
}

/** Signed in to an account that another phone has backed up 3 pairs to. */
async function onNewPhone(prepare?) {
  const old = await server.phone()
  await fillCollection(old)
  const email = await server.enrol(old)
  const app = await openSettings(prepare)
  await tap("open-account")
  await signIn(email)
  return { app, old }
}

/** On the Cloud backup screen of the backup device, which holds one pair. */
async function onBackupDevice() {
  let email
  const app = await openSettings(async (app) => {
    await addPair(app, {}, { photos: 1 })
    email = await server.enrol(app)
  })
  await shows("open-cloud", /Last backup/)
  await tap("open-cloud")
  await until(() => expect(screen.getByTestId("cloud-back-up")).toBeEnabled())
  return { app, email }
}

it("names both needs when signed out, and makes no request", async () => {
  const app = await openSettings()
  await tap("open-cloud")
  expect(screen.getByText(/needs Pro, and an account/)).toBeVisible()
  expect(screen.getByTestId("cloud-designate")).toBeDisabled()
  expect(screen.getByTestId("cloud-restore")).toBeDisabled()
  expect(app.device.transport.calls).toEqual([])
})

it("restores on a new phone, then takes over from the old one", async () => {
  const { app, old } = await onNewPhone()
  await tap("to-cloud")
  await shows("cloud-last", /3 pairs/)
  expect(screen.getByText(/Restore first/)).toBeVisible()
  await press("cloud-restore")
  await shows("cloud-restored", /Restored 3 pairs.*make this the backup device/)
  expect(app.allPairs().map(({ id }) => id)).toEqual(
    old.allPairs().map(({ id }) => id)
  )

  expect(screen.getByText(/will stop backing up/)).toBeVisible()
  await press("cloud-designate")
  await until(() => screen.getByText("Backed up"))
  await shows("cloud-device", /This device/)
  expect((await old.cloud.backUp()).problem.key).toBe("cloud.status.moved")
})

it("never says that there is no backup when it could not ask, and tries again", async () => {
  const { app } = await onNewPhone(({ device }) => {
    device.transport.beforeCall = ({ path }) => {
      if (path === "/me") device.system.isOnline = async () => false
    }
  })
  await tap("to-cloud")
  await shows("cloud-problem", /You're offline/)
  await shows("cloud-last", /Not checked yet/)

  app.device.system.isOnline = async () => true
  await tap("cloud-retry")
  await shows("cloud-last", /3 pairs/)
  await until(() => expect(screen.getByTestId("cloud-restore")).toBeEnabled())
})

it("acceptance 10: Restore is disabled, and says what is here", async () => {
  await onNewPhone((app) => seedWish(app, 1))
  await tap("to-cloud")
  await shows("cloud-last", /3 pairs/)
  await until(() => expect(screen.getByTestId("cloud-designate")).toBeEnabled())
  expect(screen.getByTestId("cloud-restore")).toBeDisabled()
  expect(screen.getByText("Collection must be empty")).toBeVisible()
  expect(screen.getByText(/holds 0 pairs, 1 wishlist item/)).toBeVisible()
})

it("replaces another phone's backup only after a confirmation", async () => {
  await onNewPhone(addPair)
  await tap("to-cloud")
  await shows("cloud-last", /3 pairs/)
  await press("cloud-designate")
  await shows(
    "cloud-conflict",
    /holds 3 pairs.*this device holds 1 pair.*Another device made/
  )
  expect(screen.queryByText("Backed up")).toBeNull()
  await tap("cloud-overwrite")
  await choose("Cancel")
  await tap("back")
  await shows("open-cloud", /Backups are paused/)

  await tap("tab-collection")
  await shows("cloud-notice", /Backups are paused/)

  await choose("Review")
  await press("cloud-overwrite")
  await tap("confirm")
  await shows("cloud-last", /1 pair/)
  expect(screen.queryByTestId("cloud-conflict")).toBeNull()
})

it("acceptance 9: backs up 5 minutes after a change, and names a missing file", async () => {
  const { app } = await onBackupDevice()
  await act(async () => {
    const { photos } = await addPair(
      app,
      { model: "Lost" },
      { photos: [photoFile(9)] }
    )
    new File(Paths.document, "media", photos[0].file).delete()
  })
  await settle(5 * 60_000)
  await shows("cloud-last", /2 pairs/)
  expect(screen.getByText(/left out: Nike Lost/)).toBeVisible()
})

it("does not show another phone's backup as this one's", async () => {
  await onNewPhone()
  await tap("to-cloud")
  await shows("cloud-last", /3 pairs/)
  await tap("back")
  await shows("open-cloud", /This device is not backing up/)
  expect(screen.getByTestId("open-cloud")).not.toHaveTextContent(/Last backup/)
})

it("tells the old phone that backups have moved", async () => {
  const { email } = await onBackupDevice()
  const other = await server.phone()
  valueOf(await other.account.signIn({ email, password: PASSWORD }))
  valueOf(await other.cloud.designate())
  await press("cloud-back-up")
  await until(() => expect(screen.getByTestId("cloud-designate")).toBeEnabled())
  expect(screen.getByText("Backups now run from another device")).toBeVisible()
  await tap("back")
  await shows("open-cloud", /another device/)
})

it("keeps the last backup on show after a lapse, and goes on after an upgrade", async () => {
  const { app } = await onBackupDevice()
  jest.setSystemTime(jest.getRealSystemTime() - 1000)
  await act(() => app.setPro(false))
  await shows("cloud-problem", /needs Pro/)
  expect(screen.getByTestId("cloud-back-up")).toBeDisabled()
  await shows("cloud-last", /1 pair/)

  await choose("Upgrade to Pro")
  await tap("subscribe")
  await press("cloud-back-up")
  await until(() => screen.getByText("Backed up"))
})

it("drops the need for Pro from Settings once Pro is on", async () => {
  const { app } = await onBackupDevice()
  jest.setSystemTime(jest.getRealSystemTime() - 1000)
  await act(() => app.setPro(false))
  await shows("cloud-problem", /needs Pro/)
  await tap("back")
  await shows("open-cloud", /needs Pro/)
  await act(() => app.setPro(true))
  await shows("open-cloud", /Up to date/)
  expect(screen.getByTestId("open-cloud")).not.toHaveTextContent(/needs Pro/)
})
