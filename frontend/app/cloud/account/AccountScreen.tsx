import type { Me } from "@sneakers/contract/api"
import { useEffect, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { Field } from "@/components/base/Field"
import { useMessageText } from "@/components/base/useMessageText"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { Group, Page, PageBody } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { toast } from "@/components/layout/Toasts"
import { SheetBody } from "@/components/sheet/Sheet"
import { useSheet } from "@/components/sheet/useSheet"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import type { ScreenProps } from "@/types/routes"
import { isBackingUp } from "@/domain/cloud/designation"
import { PasswordField } from "./PasswordField"
import { SignInForm } from "./SignInForm"
import { useAccountForm } from "./useAccountForm"

export function AccountScreen({
  navigation,
}: ScreenProps<"Account">): ReactElement {
  const { t } = useTranslation()
  const me = useStore(
    useServices().stores.account,
    ({ account }) => account?.me
  )
  return (
    <Page testID="account-screen">
      <Bar title={t("cloud.account")} onExit={navigation.goBack} />
      <PageBody>{me ? <SignedIn me={me} /> : <SignInForm />}</PageBody>
    </Page>
  )
}

function SignedIn({ me }: { me: Me }): ReactElement {
  const { t } = useTranslation()
  const { account, stores } = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  // Offline, what is remembered stays on show.
  useEffect(() => void account.refresh(), [account])

  async function signOut(): Promise<void> {
    const question = {
      title: t("cloud.signOutTitle"),
      body: t("cloud.signOutBody"),
      action: t("cloud.signOut"),
    }
    const stopsBackups = isBackingUp(stores.account.getState())
    if (!stopsBackups || (await sheet.confirm(question)))
      toastOutcome(await account.signOut())
  }

  // The cloud screen may be the one that sent the user here.
  const openCloud = () => navigation.popTo("Cloud")

  async function remove(): Promise<void> {
    const deleted = await sheet.open<boolean>(
      t("cloud.deleteAccount"),
      (answer) => <DeleteForm onDeleted={() => answer(true)} />
    )
    if (deleted) toast(t("cloud.deleted"))
  }

  return (
    <>
      <Row
        testID="account-status"
        icon={
          me.emailVerified ? "checkmark-circle-outline" : "mail-unread-outline"
        }
        label={me.email}
        detail={t(me.emailVerified ? "cloud.verified" : "cloud.unverified")}
      />
      {me.emailVerified ? (
        <Button
          testID="to-cloud"
          look="soft"
          icon="cloud-outline"
          label={t("cloud.goToCloud")}
          onPress={openCloud}
        />
      ) : (
        <VerifyForm email={me.email} />
      )}
      <View>
        <Row
          testID="sign-out"
          icon="log-out-outline"
          label={t("cloud.signOut")}
          onPress={signOut}
        />
        <Row
          testID="delete-account"
          icon="trash-outline"
          colour="danger"
          label={t("cloud.deleteAccount")}
          onPress={remove}
        />
      </View>
    </>
  )
}

function VerifyForm({ email }: { email: string }): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { account } = useServices()
  const { running, problem, bind, submit } = useAccountForm()
  const verify = () => submit(account.verify)
  const resend = async () =>
    (await submit(account.resendCode)) && toast(t("cloud.resent"))
  return (
    <Group>
      <Copy colour="muted">{t("cloud.codeSent", { email })}</Copy>
      <Field
        {...bind("code")}
        label={t("cloud.field.code")}
        onSubmitEditing={verify}
      />
      {problem && <Notice isError text={messageText(problem)} />}
      <Button
        testID="verify"
        label={t("cloud.verify")}
        busy={running === account.verify}
        disabled={!!running}
        onPress={verify}
      />
      <Button
        testID="resend"
        look="plain"
        label={t("cloud.resend")}
        busy={running === account.resendCode}
        disabled={!!running}
        onPress={resend}
      />
    </Group>
  )
}

function DeleteForm({ onDeleted }: { onDeleted(): void }): ReactElement {
  const { t } = useTranslation()
  const { account } = useServices()
  const { running, problem, bind, submit } = useAccountForm()
  const password = bind("password")
  const remove = async () =>
    (await submit(account.deleteAccount)) && onDeleted()
  return (
    <SheetBody
      footer={
        <Button
          testID="confirm"
          look="danger"
          label={t("cloud.deleteAccount")}
          busy={!!running}
          onPress={remove}
        />
      }
    >
      <Copy colour="muted">{t("cloud.deleteBody")}</Copy>
      <PasswordField
        {...password}
        error={password.error ?? problem}
        label={t("cloud.field.password")}
      />
    </SheetBody>
  )
}
