import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from "@react-navigation/native"
import { createNativeStackNavigator } from "@react-navigation/native-stack"
import { useMemo, type ReactElement } from "react"
import { useColorScheme } from "react-native"
import { useColours } from "@/components/base/useColours"
import { useCatchUp } from "@/hooks/useCatchUp"
import type { Routes } from "@/types/routes"
import { BACKSTAGE } from "./Backstage"
import { lateScreen, loadScreens } from "./late-screen"
import { Tabs } from "./Tabs"

const Stack = createNativeStackNavigator<Routes>()

const PairDetail = lateScreen("PairDetail")
const PairEditor = lateScreen("PairEditor")
const PhotoViewer = lateScreen("PhotoViewer")
const ReceiptViewer = lateScreen("ReceiptViewer")
const Frame = lateScreen("Frame")
const Glance = lateScreen("Glance")
const WishEditor = lateScreen("WishEditor")
const SpreadsheetImport = lateScreen("SpreadsheetImport")
const Account = lateScreen("Account")
const Cloud = lateScreen("Cloud")
const Upgrade = lateScreen("Upgrade")

export function Navigator(): ReactElement {
  const colours = useColours()
  const base = useColorScheme() === "dark" ? DarkTheme : DefaultTheme
  const navigation = useNavigationContainerRef<Routes>()
  useCatchUp(navigation, loadScreens)

  const theme = useMemo(
    () => ({
      ...base,
      colors: {
        primary: colours.accent,
        background: colours.background,
        card: colours.background,
        text: colours.text,
        border: colours.divider,
        notification: colours.danger,
      },
    }),
    [base, colours]
  )

  return (
    <NavigationContainer
      ref={navigation}
      theme={theme}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator
        screenOptions={{ headerShown: false, ...BACKSTAGE?.stack }}
        screenLayout={BACKSTAGE?.screenLayout}
      >
        <Stack.Screen name="Tabs" component={Tabs} />
        <Stack.Screen name="PairDetail" component={PairDetail} />
        <Stack.Screen name="PairEditor" component={PairEditor} />
        <Stack.Screen
          name="PhotoViewer"
          component={PhotoViewer}
          // The back swipe would fight with the swipe between photos.
          options={{ animation: "fade", gestureEnabled: false }}
        />
        <Stack.Screen
          name="ReceiptViewer"
          component={ReceiptViewer}
          options={{ fullScreenGestureEnabled: false }}
        />
        <Stack.Screen
          name="Frame"
          component={Frame}
          options={{ animation: "fade", gestureEnabled: false }}
        />
        <Stack.Screen name="Glance" component={Glance} />
        <Stack.Screen name="WishEditor" component={WishEditor} />
        <Stack.Screen name="SpreadsheetImport" component={SpreadsheetImport} />
        <Stack.Screen name="Account" component={Account} />
        <Stack.Screen name="Cloud" component={Cloud} />
        <Stack.Screen name="Upgrade" component={Upgrade} />
      </Stack.Navigator>
    </NavigationContainer>
  )
}
