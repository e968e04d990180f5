import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Button } from "@/components/base/Button"
import { readPairForm } from "@/domain/editor/pair-form"
import type { PairForm, PairTextField } from "@/types/draft"
import type { Parting } from "@/types/pair"
import { useMessageText } from "../../base/useMessageText"
import { PAIR_INPUT_IDS } from "../../editor/PairFields"
import type { FormControl } from "../../editor/form-control"
import { useFormControl } from "../../editor/useFormControl"
import { Notice } from "../../layout/Notice"
import { SheetBody } from "../../sheet/Sheet"
import { type SheetFormProps, useSheetForm } from "../../sheet/useSheetForm"
import { InnerSheets } from "./InnerSheets"
import type { PairFact } from "./pair-facts"

type Props = Pick<FormControl<PairForm>, "pairs" | "habits"> &
  SheetFormProps<PairForm> & {
    fact: PairFact
    start: PairForm
    parting?: Parting
  }

/** One fact in the sheet, in the editor's own field. */
export function FactForm({
  fact: { Input, inputs },
  start,
  pairs,
  habits,
  parting,
  ...sheet
}: Props): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { form, busy, problem, set, save } = useSheetForm(sheet)
  const [first = null] = inputs
  const { errors } = readPairForm(form, start, habits, parting)

  function change(fields: Partial<PairForm>): void {
    set(fields)
    if (!first) void save({ ...form, ...fields })
  }

  const { control, check } = useFormControl<PairForm, PairTextField>({
    form,
    set: change,
    pairs,
    habits,
    fields: Object.fromEntries(
      inputs.map((name) => [name, PAIR_INPUT_IDS[name]])
    ),
    errors,
    first,
  })

  function submit(): void {
    if (check(errors)) void save(form)
  }

  const bind: typeof control.bind = (name) => ({
    ...control.bind(name),
    autoFocus: name === first,
    selectTextOnFocus: true,
    returnKeyType: "done",
    onSubmitEditing: submit,
  })

  return (
    <InnerSheets>
      <SheetBody
        footer={
          (first ?? problem) && (
            <Button
              testID="save"
              label={t("common.save")}
              busy={busy}
              onPress={submit}
            />
          )
        }
      >
        {problem && <Notice isError text={messageText(problem)} />}
        <Input control={{ ...control, bind }} />
      </SheetBody>
    </InnerSheets>
  )
}
