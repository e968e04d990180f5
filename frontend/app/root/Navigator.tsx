import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
  type NavigationContainerRef,
} from "@react-navigation/native"
import { createNativeStackNavigator } from "@react-navigation/native-stack"
import { useEffect, useMemo, type ReactElement } from "react"
import { useColours } from "@/components/base/useColours"
import { useIsDark } from "@/components/base/useIsDark"
import { useBrowserHistory } from "@/hooks/launch/useBrowserHistory"
import { useFinishLaunch } from "@/hooks/launch/useFinishLaunch"
import { useIsDrawn } from "@/hooks/launch/useIsDrawn"
import { useReminderTaps } from "@/hooks/launch/useReminderTaps"
import { useServices } from "@/hooks/useServices"
import { useArrivals } from "@/hooks/waiting/useArrivals"
import type { Routes } from "@/types/routes"
import { KEEP_LAID_OUT } from "./KeepLaidOut"
import { LazyScreen, loadScreens } from "./LazyScreen"
import { Tabs } from "./Tabs"

const Stack = createNativeStackNavigator<Routes>()

export function Navigator(): ReactElement {
  const colours = useColours()
  const base = useIsDark() ? DarkTheme : DefaultTheme
  const navigation = useNavigationContainerRef<Routes>()
  const linking = useBrowserHistory(navigation)
  const isDrawn = useIsDrawn()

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
      linking={linking}
      theme={theme}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator
        screenOptions={{ headerShown: false, ...KEEP_LAID_OUT?.stack }}
        screenLayout={KEEP_LAID_OUT?.screenLayout}
      >
        <Stack.Screen name="Tabs" component={Tabs} />
        <Stack.Screen
          name="PairDetail"
          component={LazyScreen}
          // Away from the edge, a swipe goes to the previous pair.
          options={{ fullScreenGestureEnabled: false }}
        />
        <Stack.Screen name="PairStory" component={LazyScreen} />
        <Stack.Screen name="Card" component={LazyScreen} />
        <Stack.Screen name="PairEditor" component={LazyScreen} />
        <Stack.Screen
          name="PhotoViewer"
          component={LazyScreen}
          // The back swipe would fight with the swipe between photos.
          options={{ animation: "fade", gestureEnabled: false }}
        />
        <Stack.Screen
          name="ReceiptViewer"
          component={LazyScreen}
          options={{ fullScreenGestureEnabled: false }}
        />
        <Stack.Screen
          name="Frame"
          component={LazyScreen}
          options={{ animation: "fade", gestureEnabled: false }}
        />
        <Stack.Screen name="Glance" component={LazyScreen} />
        <Stack.Screen name="Shelves" component={LazyScreen} />
        <Stack.Screen name="Tags" component={LazyScreen} />
        <Stack.Screen name="WishEditor" component={LazyScreen} />
        <Stack.Screen name="SpreadsheetImport" component={LazyScreen} />
        <Stack.Screen name="Report" component={LazyScreen} />
        <Stack.Screen name="ReportGap" component={LazyScreen} />
        <Stack.Screen name="Account" component={LazyScreen} />
        <Stack.Screen name="Sorting" component={LazyScreen} />
        <Stack.Screen name="Incoming" component={LazyScreen} />
        <Stack.Screen name="Cloud" component={LazyScreen} />
        <Stack.Screen name="Upgrade" component={LazyScreen} />
      </Stack.Navigator>
      {isDrawn && <AfterFirstScreen navigation={navigation} />}
    </NavigationContainer>
  )
}

function AfterFirstScreen(props: {
  navigation: NavigationContainerRef<Routes>
}): null {
  const { report } = useServices()
  useEffect(() => void loadScreens().catch(report), [report])
  useFinishLaunch(props.navigation)
  useReminderTaps(props.navigation)
  useArrivals(props.navigation)
  return null
}
