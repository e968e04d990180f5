import type { Message } from "@/types/outcome"
import { Refusal, failAs } from "@/utils/outcome"

type CauseIn<Key> = Key extends `backup.cause.${infer Cause}` ? Cause : never

/** The refusal of a backup that cannot be read. */
export function badBackup(
  cause: CauseIn<Message["key"]>,
  values?: Message["values"]
): Refusal {
  return new Refusal(failAs("badBackup", `backup.cause.${cause}`, values))
}
