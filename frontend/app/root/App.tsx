import { hide as hideSplash } from "expo-splash-screen"
import { StatusBar } from "expo-status-bar"
import { useEffect, useState, type ReactElement } from "react"
import { I18nextProvider } from "react-i18next"
import { SafeAreaProvider } from "react-native-safe-area-context"
import { useStore } from "zustand"
import type { Services } from "@/api/services"
import { ErrorBoundary } from "@/components/layout/ErrorBoundary"
import { Toasts } from "@/components/layout/Toasts"
import { ImageSourcesContext } from "@/components/media/useImageUri"
import { SheetHost } from "@/components/sheet/SheetHost"
import { TapArea } from "@/components/taps/TapArea"
import { KeyboardProvider } from "@/device/views/Keyboard"
import { ServicesContext } from "@/hooks/useServices"
import { createTranslator } from "@/locales"
import { Navigator } from "./Navigator"
import { RecoveryScreen } from "./RecoveryScreen"

type Props = {
  services: Services
  /** `launch.open` and the fonts, started before the first render. */
  opening: Promise<unknown>
}

export function App({ services, opening }: Props): ReactElement {
  const [translator] = useState(createTranslator)
  const [isOpen, setIsOpen] = useState(false)
  const status = useStore(services.stores.collection, (state) => state.status)

  useEffect(() => {
    void opening.then(() => setIsOpen(true))
  }, [opening])

  useEffect(() => {
    if (isOpen) hideSplash()
  }, [isOpen])
  useEffect(
    () => (isOpen ? services.incoming.watch() : undefined),
    [isOpen, services]
  )

  return (
    <I18nextProvider i18n={translator}>
      <ServicesContext value={services}>
        <ImageSourcesContext value={services.images}>
          <SafeAreaProvider>
            <KeyboardProvider>
              <StatusBar style="auto" />
              <TapArea>
                <ErrorBoundary onError={services.report}>
                  <SheetHost>
                    {isOpen &&
                      status !== "loading" &&
                      (status === "ready" ? (
                        <Navigator />
                      ) : (
                        <RecoveryScreen status={status} />
                      ))}
                  </SheetHost>
                </ErrorBoundary>
              </TapArea>
              <Toasts />
            </KeyboardProvider>
          </SafeAreaProvider>
        </ImageSourcesContext>
      </ServicesContext>
    </I18nextProvider>
  )
}
