import { createPrivateKey, X509Certificate, type KeyObject } from "node:crypto"
import { z } from "zod"

export type Env = Record<string, string | undefined>

type SharedSettings = {
  appId: string
  productId: string
  allowsSandbox: boolean
  apiUrl: string
}

export type AppleSettings = SharedSettings & {
  issuerId: string
  keyId: string
  privateKey: KeyObject
  root: X509Certificate
  sandboxApiUrl: string
}

export type ServiceAccount = {
  email: string
  privateKey: KeyObject
  tokenUrl: string
}

export type GoogleSettings = SharedSettings & { account: ServiceAccount }

const PRODUCT_ID = "pro_monthly"
const DEFAULT_APP_ID = "app.sneakercollection"

const webAddress = z.url({ protocol: /^https?$/ })
const serviceAccountFile = z.object({
  client_email: z.string().min(1),
  private_key: z.string(),
  token_uri: webAddress,
})

/** Null when no setting of the store has a value. */
export function readAppleSettings(env: Env): AppleSettings | null {
  const required = [
    "APPLE_ISSUER_ID",
    "APPLE_KEY_ID",
    "APPLE_PRIVATE_KEY",
    "APPLE_ROOT_CERTIFICATE",
  ]
  const optional = ["APPLE_BUNDLE_ID", "APPLE_API_URL", "APPLE_SANDBOX_API_URL"]
  if (!isSetUp(env, required, optional)) return null
  return {
    appId: env.APPLE_BUNDLE_ID || DEFAULT_APP_ID,
    productId: PRODUCT_ID,
    allowsSandbox: allowsSandbox(env),
    apiUrl: readUrl(env, "APPLE_API_URL", "https://api.storekit.apple.com"),
    sandboxApiUrl: readUrl(
      env,
      "APPLE_SANDBOX_API_URL",
      "https://api.storekit-sandbox.apple.com"
    ),
    issuerId: read(env, "APPLE_ISSUER_ID", "the issuer id", String),
    keyId: read(env, "APPLE_KEY_ID", "the key id", String),
    privateKey: read(
      env,
      "APPLE_PRIVATE_KEY",
      "the text of the .p8 file",
      (text) => toPrivateKey(text, "ec")
    ),
    root: read(
      env,
      "APPLE_ROOT_CERTIFICATE",
      "a PEM certificate",
      (text) => new X509Certificate(toPem(text))
    ),
  }
}

/** Null when no setting of the store has a value. */
export function readGoogleSettings(env: Env): GoogleSettings | null {
  if (
    !isSetUp(
      env,
      ["GOOGLE_SERVICE_ACCOUNT"],
      ["GOOGLE_PACKAGE_NAME", "GOOGLE_API_URL"]
    )
  )
    return null
  return {
    appId: env.GOOGLE_PACKAGE_NAME || DEFAULT_APP_ID,
    productId: PRODUCT_ID,
    allowsSandbox: allowsSandbox(env),
    apiUrl: readUrl(
      env,
      "GOOGLE_API_URL",
      "https://androidpublisher.googleapis.com"
    ),
    account: read(
      env,
      "GOOGLE_SERVICE_ACCOUNT",
      "the text of a service account's JSON key file",
      toServiceAccount
    ),
  }
}

function isSetUp(env: Env, required: string[], optional: string[]): boolean {
  const given = [...required, ...optional].find((name) => env[name])
  if (!given) return false
  const missing = required.filter((name) => !env[name])
  if (missing.length > 0)
    throw new Error(
      `${given} is set, so ${missing.join(", ")} must be set too.`
    )
  return true
}

function read<T>(
  env: Env,
  name: string,
  expected: string,
  parse: (text: string) => T
): T {
  try {
    return parse((env[name] ?? "").trim())
  } catch {
    // No cause: a parser's message can quote the secret.
    throw new Error(`${name} must be ${expected}.`)
  }
}

function allowsSandbox(env: Env): boolean {
  return read(
    env,
    "SANDBOX_PURCHASES",
    "true or false",
    (text) => z.enum(["true", "false", ""]).parse(text) === "true"
  )
}

function readUrl(env: Env, name: string, standard: string): string {
  return read(env, name, "an http or https address", (text) =>
    webAddress.parse(text || standard).replace(/\/$/, "")
  )
}

/** Many hosts take only one-line values, where `\n` stands for a line break. */
function toPem(text: string): string {
  return text.replaceAll("\\n", "\n")
}

function toPrivateKey(text: string, type: "ec" | "rsa"): KeyObject {
  const key = createPrivateKey(toPem(text))
  if (key.asymmetricKeyType !== type) throw new Error(`Not an ${type} key.`)
  return key
}

function toServiceAccount(text: string): ServiceAccount {
  const file = serviceAccountFile.parse(JSON.parse(text))
  return {
    email: file.client_email,
    privateKey: toPrivateKey(file.private_key, "rsa"),
    tokenUrl: file.token_uri,
  }
}
