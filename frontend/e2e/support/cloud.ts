import { randomUUID } from "node:crypto"

import { codeFor } from "../../testing/outbox"
import { fill, setPro, shown } from "./app"
import { expect } from "./test"

export const password = "correct horse battery"
export const newEmail = () => `${randomUUID()}@example.com`

export async function enter(page, email, button) {
  await shown(page, "tab-settings").click()
  await shown(page, "open-account").click()
  await fill(page, { email, password })
  await shown(page, button).click()
  await expect(shown(page, "account-status")).toBeVisible()
}

export async function openCloud(page) {
  await shown(page, "back").click()
  await shown(page, "open-cloud").click()
}

/** From the grid on the free plan, to the Cloud backup screen after a first backup. */
export async function startBackups(page) {
  const email = newEmail()
  await setPro(page, true)
  await enter(page, ` ${email.toUpperCase()} `, "sign-up")
  const code = await codeFor(process.env.DATA_DIR, email)
  await fill(page, { code: `${code.slice(0, 3)} ${code.slice(3)}` })
  await shown(page, "verify").click()
  await expect(shown(page, "account-status")).toContainText("Email verified")
  await openCloud(page)
  await shown(page, "cloud-designate").click()
  await expect(shown(page, "cloud-last")).toContainText("pair")
  return email
}
