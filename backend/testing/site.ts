import { randomUUID } from "node:crypto"
import { mkdtempSync, readdirSync, rmSync, writeFileSync } from "node:fs"
import { tmpdir } from "node:os"
import path from "node:path"
import {
  CreateBucketCommand,
  DeleteObjectCommand,
  ListObjectsV2Command,
  PutObjectCommand,
  S3Client,
} from "@aws-sdk/client-s3"
import { Client } from "pg"
import { localSettings } from "../src/settings"
import { addEmptyDatabase } from "./empty-database"

const { TEST_DATABASE_URL, TEST_S3_ENDPOINT, TEST_SMTP_URL, TEST_OUTBOX } =
  process.env

/** Whether `.ci/with-services` has started PostgreSQL, S3 and SMTP. */
export const HAS_SERVICES = !!TEST_DATABASE_URL

export type Site = Awaited<ReturnType<typeof createSite>>

/** An empty database, media store and outbox for the instances of one test file. */
export async function createSite() {
  const folder = mkdtempSync(path.join(tmpdir(), "sneakers-site-"))
  process.on("exit", () => rmSync(folder, { recursive: true, force: true }))
  const local = localSettings(folder)
  if (!HAS_SERVICES) {
    await addEmptyDatabase(folder)
    return {
      settings: local,
      env: { NODE_ENV: "development", DATA_DIR: folder },
      outbox: path.join(folder, "outbox"),
      storedKeys: async () =>
        readdirSync(path.join(folder, "media"), {
          recursive: true,
          withFileTypes: true,
        })
          .filter((entry) => entry.isFile())
          .map(({ name }) => name),
      /** Rewrites a stored file behind the server's back, or deletes it. */
      async tamper(key: string, content: Buffer | null) {
        const file = path.join(folder, "media", key.slice(0, 2), key)
        if (content) writeFileSync(file, content)
        else rmSync(file)
      },
    }
  }

  const name = `test${randomUUID().replaceAll("-", "")}`
  const admin = new Client(TEST_DATABASE_URL)
  await admin.connect()
  await admin.query(`create database ${name}`)
  await admin.end()
  const url = new URL(name, TEST_DATABASE_URL).href

  const credentials = { accessKeyId: "test", secretAccessKey: "test" }
  const s3 = { endpoint: TEST_S3_ENDPOINT!, region: "us-east-1", credentials }
  const client = new S3Client({ ...s3, forcePathStyle: true })
  await client.send(new CreateBucketCommand({ Bucket: name }))

  const mail = { url: TEST_SMTP_URL!, from: "backup@example.com" }
  return {
    settings: {
      ...local,
      database: { url },
      media: { ...s3, bucket: name },
      mail,
    },
    env: {
      DATABASE_URL: url,
      S3_BUCKET: name,
      S3_ENDPOINT: s3.endpoint,
      S3_ACCESS_KEY_ID: credentials.accessKeyId,
      S3_SECRET_ACCESS_KEY: credentials.secretAccessKey,
      SMTP_URL: mail.url,
      MAIL_FROM: mail.from,
    },
    outbox: TEST_OUTBOX!,
    async storedKeys() {
      const list = await client.send(new ListObjectsV2Command({ Bucket: name }))
      return list.Contents?.map(({ Key }) => Key) ?? []
    },
    async tamper(Key: string, Body: Buffer | null) {
      const object = { Bucket: name, Key }
      if (Body) await client.send(new PutObjectCommand({ ...object, Body }))
      else await client.send(new DeleteObjectCommand(object))
    },
  }
}
