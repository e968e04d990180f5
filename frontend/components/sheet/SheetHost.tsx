import {
  Fragment,
  createContext,
  useCallback,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from "react"
import { Keyboard, Platform } from "react-native"
import { Sheet } from "./Sheet"

/** Shows `body` in the sheet. The answer is undefined when it is just closed. */
export type OpenSheet = <T>(
  title: string,
  body: (answer: (value?: T) => void) => ReactNode
) => Promise<T | undefined>

export const SheetContext = createContext<OpenSheet | null>(null)

/** Closes the sheet, if one is open, as a tap on the scrim would. */
export const CloseSheetContext = createContext<() => void>(() => undefined)

type Shown = { turn: number; title: string; body: ReactNode; close(): void }

export function SheetHost({ children }: { children: ReactNode }): ReactElement {
  const [shown, setShown] = useState<Shown>()
  const [visible, setVisible] = useState(false)
  const settle = useRef<() => void>(undefined)

  const finish = useCallback(() => {
    settle.current?.()
    settle.current = undefined
  }, [])

  const close = useCallback(() => {
    setVisible(false)
    // iOS drops a picker or a sheet that opens while this one is leaving.
    if (Platform.OS !== "ios") finish()
  }, [finish])

  const open = useCallback<OpenSheet>(
    (title, body) =>
      new Promise((resolve) => {
        finish()
        settle.current = () => resolve(undefined)
        const answer: Parameters<typeof body>[0] = (value) => {
          settle.current = () => resolve(value)
          close()
        }
        const content = { title, body: body(answer), close: () => answer() }
        Keyboard.dismiss()
        setShown((last) => ({ ...content, turn: (last?.turn ?? 0) + 1 }))
        setVisible(true)
      }),
    [finish, close]
  )

  return (
    <SheetContext value={open}>
      <CloseSheetContext value={close}>{children}</CloseSheetContext>
      {shown && (
        <Sheet
          visible={visible}
          title={shown.title}
          onClose={shown.close}
          onDismiss={() => Platform.OS === "ios" && finish()}
        >
          <Fragment key={shown.turn}>{shown.body}</Fragment>
        </Sheet>
      )}
    </SheetContext>
  )
}
