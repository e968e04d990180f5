import { use, useMemo } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { Button, type ButtonLook } from "../base/Button"
import { Copy } from "../base/Copy"
import type { IconName } from "../base/Icon"
import { Row } from "../layout/Row"
import { SheetBody } from "./Sheet"
import { SheetContext, type OpenSheet } from "./SheetHost"

export type MenuItem = {
  label: string
  detail?: string
  icon?: IconName
  danger?: boolean
  chosen?: boolean
  needsPro?: boolean
  testID?: string
  run(): unknown
}

type Question = { title: string; body: string }
type Choice<T> = { value: T; label: string; look: ButtonLook; testID?: string }

export type Sheets = {
  open: OpenSheet
  /** Runs the chosen item once the sheet has gone. False items are left out. */
  menu(title: string, items: (MenuItem | false)[]): Promise<void>
  ask<T>(question: Question, choices: Choice<T>[]): Promise<T | undefined>
  /** For an action that destroys something. */
  confirm(question: Question & { action: string }): Promise<boolean>
}

export function useSheet(): Sheets {
  const open = use(SheetContext)
  const { t } = useTranslation()
  if (!open) throw new Error("useSheet needs a SheetHost above it")

  return useMemo(() => {
    const ask: Sheets["ask"] = ({ title, body }, choices) =>
      open(title, (answer) => (
        <SheetBody
          footer={choices.map(({ value, ...button }) => (
            <Button
              key={button.label}
              {...button}
              onPress={() => answer(value)}
            />
          ))}
        >
          {/* A long question scrolls, and the arrow keys need a place to start. */}
          <View tabIndex={0}>
            <Copy colour="muted">{body}</Copy>
          </View>
        </SheetBody>
      ))

    return {
      open,
      ask,

      async menu(title, items) {
        const chosen = await open<MenuItem>(title, (answer) => (
          <SheetBody>
            <View>
              {items
                .filter((item) => item !== false)
                .map((item) => (
                  <Row
                    key={item.label}
                    {...item}
                    colour={item.danger ? "danger" : "text"}
                    onPress={() => answer(item)}
                  />
                ))}
            </View>
          </SheetBody>
        ))
        await chosen?.run()
      },

      confirm: async (question) =>
        (await ask(question, [
          {
            value: true,
            label: question.action,
            look: "danger",
            testID: "confirm",
          },
          { value: false, label: t("common.cancel"), look: "neutral" },
        ])) ?? false,
    }
  }, [open, t])
}
