import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Field, type FieldProps } from "@/components/base/Field"
import { IconButton } from "@/components/base/IconButton"

/** A password is typed once, so it can be shown to check it. */
export function PasswordField(field: FieldProps): ReactElement {
  const { t } = useTranslation()
  const [isShown, setShown] = useState(false)
  return (
    <Field
      {...field}
      secureTextEntry={!isShown}
      returnKeyType="go"
      accessory={
        <IconButton
          repeats
          icon={isShown ? "eye-off-outline" : "eye-outline"}
          colour="muted"
          label={t(isShown ? "cloud.hidePassword" : "cloud.showPassword")}
          onPress={() => setShown(!isShown)}
        />
      }
    />
  )
}
