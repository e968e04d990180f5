import { PASSWORD_LENGTH } from "@sneakers/contract/limits"
import { useRef, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { TextInput } from "react-native"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { Field } from "@/components/base/Field"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { Group } from "@/components/layout/Page"
import { toast } from "@/components/layout/Toasts"
import { useServices } from "@/hooks/useServices"
import { PasswordField } from "./PasswordField"
import { useAccountForm } from "./useAccountForm"

type Step = "signIn" | "requestReset" | "resetPassword"

export function SignInForm(): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { account, stores } = useServices()
  const ending = useStore(stores.account, (state) => state.ending)
  const { running, problem, bind, submit, clear } = useAccountForm()
  const [step, setStep] = useState<Step>("signIn")
  const second = useRef<TextInput>(null)
  const busy = running !== undefined
  const isResetting = step === "resetPassword"

  async function go(): Promise<void> {
    if ((await submit(account[step])) && step === "requestReset")
      setStep("resetPassword")
  }

  return (
    <Group>
      <Copy colour="muted">{t(`cloud.intro.${step}`)}</Copy>
      {ending && step === "signIn" && <Notice text={t(`cloud.${ending}`)} />}
      <Field
        {...bind("email")}
        label={t("cloud.field.email")}
        returnKeyType={step === "requestReset" ? "go" : "next"}
        submitBehavior="submit"
        onSubmitEditing={() => (second.current ? second.current.focus() : go())}
      />
      {isResetting && (
        <Field {...bind("code")} ref={second} label={t("cloud.field.code")} />
      )}
      {step === "signIn" && (
        <PasswordField
          {...bind("password")}
          ref={second}
          label={t("cloud.field.password")}
          note={t("cloud.signUpRule", PASSWORD_LENGTH)}
          onSubmitEditing={go}
        />
      )}
      {isResetting && (
        <PasswordField
          {...bind("password")}
          autoComplete="new-password"
          label={t("cloud.field.newPassword")}
          note={t("cloud.passwordRule", PASSWORD_LENGTH)}
          onSubmitEditing={go}
        />
      )}
      {problem && <Notice isError text={messageText(problem)} />}
      <Button
        testID="account-go"
        label={t(`cloud.action.${step}`)}
        busy={running === account[step]}
        disabled={busy}
        onPress={go}
      />
      {step === "signIn" && (
        <Button
          testID="sign-up"
          look="soft"
          label={t("cloud.action.signUp")}
          busy={running === account.signUp}
          disabled={busy}
          onPress={() => submit(account.signUp)}
        />
      )}
      {isResetting && (
        <Button
          testID="resend"
          look="plain"
          label={t("cloud.resend")}
          busy={running === account.requestReset}
          disabled={busy}
          onPress={async () =>
            (await submit(account.requestReset)) && toast(t("cloud.resent"))
          }
        />
      )}
      <Button
        testID="forgot"
        look="plain"
        label={t(step === "signIn" ? "cloud.forgot" : "common.cancel")}
        disabled={busy}
        onPress={() => {
          clear()
          setStep(step === "signIn" ? "requestReset" : "signIn")
        }}
      />
    </Group>
  )
}
