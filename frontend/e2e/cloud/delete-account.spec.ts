import { randomUUID } from "node:crypto"

import AxeBuilder from "@axe-core/playwright"

import { expect, test } from "../support/test"

test("an account is deleted on the web, without the app", async ({
  page,
  request,
}) => {
  const data = { email: `${randomUUID()}@example.com`, password: "long enough" }
  await request.post("/auth/signup", { data })
  async function submit(password) {
    await page.getByLabel("Password").fill(password)
    await page.keyboard.press("Enter")
  }

  await page.goto("/delete-account")
  await page.getByLabel("Email").fill(data.email)
  await submit("not the one")
  await expect(page.getByRole("alert")).toContainText("password is wrong")
  for (const colorScheme of ["light", "dark"] as const) {
    await page.emulateMedia({ colorScheme })
    expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([])
  }
  await submit(data.password)
  await expect(page.getByRole("heading")).toHaveText("Account deleted")
  expect((await request.post("/auth/signin", { data })).status()).toBe(401)
})
