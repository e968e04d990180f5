import { REPLIES, type Me } from "@sneakers/contract/api"
import type { AccountState } from "@/types/transfer/cloud"
import { isBackupDevice, isSameUser } from "@/domain/cloud/designation"
import { Refusal, failAs } from "@/utils/outcome"
import { createSerial } from "@/utils/async/serial"
import type { Wiring } from "../wiring"

const TOKEN = "session-token"
const INSTALLATION = "installation-id"

type Changes = Partial<Pick<AccountState, "account" | "log">>

/** Keeps the account store in step with storage, which every tab shares. */
export type Session = {
  /** Takes up what is stored. Gives the token of a session whose account is unreadable. */
  load(): Promise<string | null>
  /** Refuses when another tab has changed who is signed in. */
  token(): Promise<string | null>
  /** Does nothing if the user has changed. On a full device it lasts until the app closes. */
  update(change: (state: AccountState) => Changes): Promise<void>
  begin(token: string, me: Me): Promise<void>
  /** The backup log stays, so that the grid can say why backups stopped. */
  end(ending: AccountState["ending"]): Promise<void>
}

export function createSession(wiring: Wiring): Session {
  const { secrets, crypto } = wiring.device
  const { settings } = wiring.database
  const store = wiring.stores.account
  const serial = createSerial()
  /** What this tab last saw in storage. */
  const seen = { account: "null", log: "null" }

  async function write({ account, log }: Changes): Promise<void> {
    if (log !== undefined && JSON.stringify(log) !== seen.log) {
      await settings.write("cloudLog", log)
      seen.log = JSON.stringify(log)
    }
    if (account !== undefined && JSON.stringify(account) !== seen.account) {
      await settings.write("account", account)
      seen.account = JSON.stringify(account)
    }
  }

  /** A device restore clones the settings but not the keychain, and a reinstall does the reverse. */
  async function knownInstallation(): Promise<string | null> {
    const id = await settings.read("installationId")
    return id && id === (await secrets.read(INSTALLATION)) ? id : null
  }

  async function catchUp(): Promise<void> {
    const stored = await settings.read("account")
    const log = await settings.read("cloudLog")
    const found = { account: JSON.stringify(stored), log: JSON.stringify(log) }
    if (found.account === seen.account && found.log === seen.log) return
    const installationId = (await settings.read("installationId")) ?? ""
    const isClone = !!stored && !(await knownInstallation())
    Object.assign(seen, found)

    // Release 1.0.0 stored replies unchecked, and kept no log.
    const me = REPLIES.me.safeParse(stored?.me).data
    const cloud = REPLIES.backupState.safeParse(stored?.cloud).data
    const { wasDesignated, ...rest } = stored ?? {}
    const account = me ? { ...rest, me, cloud } : null
    const hadLog = wasDesignated || isBackupDevice({ account, installationId })
    store.setState({
      account: isClone ? null : account,
      installationId,
      log: log ?? (hadLog ? { userId: me?.userId ?? "" } : null),
    })
    if (isClone) await end("expired")
  }

  /** Runs `job` on the latest state, and tells it whether the user is still the caller's. */
  function inTurn<T>(job: (isSame: boolean) => Promise<T>): Promise<T> {
    const before = store.getState()
    return serial(async () => {
      await catchUp()
      return job(isSameUser(before, store.getState()))
    })
  }

  async function end(ending: AccountState["ending"]): Promise<void> {
    store.setState({ account: null, ending })
    await write({ log: store.getState().log }).catch(wiring.report)
    await write({ account: null })
    await secrets.remove(TOKEN)
  }

  return {
    load: () =>
      inTurn(async () =>
        seen.account !== "null" && !store.getState().account
          ? secrets.read(TOKEN)
          : null
      ),

    async token() {
      const before = store.getState()
      // Read first: `begin` removes the old account before it stores a token.
      const token = await secrets.read(TOKEN)
      await serial(catchUp)
      if (!isSameUser(before, store.getState()))
        throw new Refusal(failAs("otherUser", "cloud.otherTab"))
      return token
    },

    update: (change) =>
      inTurn(async (isSame) => {
        if (!isSame) return
        store.setState(change)
        await write(store.getState())
      }).catch(wiring.report),

    begin: (token, me) =>
      inTurn(async () => {
        const installationId = (await knownInstallation()) ?? crypto.newId()
        await secrets.write(INSTALLATION, installationId)
        await settings.write("installationId", installationId)
        const { log: kept } = store.getState()
        const log = kept && { ...kept, userId: kept.userId || me.userId }
        await write({ account: null, log })
        await secrets.write(TOKEN, token)
        await write({ account: { me } })
        store.setState({ account: { me }, log, installationId, ending: null })
      }),

    end: (ending) =>
      inTurn(async (isSame) => {
        if (isSame) await end(ending)
      }),
  }
}
