import { createBottomTabNavigator } from "@react-navigation/bottom-tabs"
import type { ReactElement } from "react"
import { Platform } from "react-native"
import { TabBar } from "@/components/layout/TabBar"
import type { TabRoutes } from "@/types/routes"
import { CollectionScreen } from "../collection/CollectionScreen"
import { KEEP_LAID_OUT } from "./KeepLaidOut"
import { LazyScreen } from "./LazyScreen"

const Tab = createBottomTabNavigator<TabRoutes>()

export function Tabs(): ReactElement {
  return (
    <Tab.Navigator
      backBehavior={Platform.select({ web: "fullHistory" })}
      screenOptions={{ headerShown: false }}
      screenLayout={KEEP_LAID_OUT?.screenLayout}
      detachInactiveScreens={KEEP_LAID_OUT?.detachTabs}
      tabBar={({ state, navigation }) => (
        <TabBar
          current={state.routeNames[state.index] as keyof TabRoutes}
          onPick={(name) => navigation.navigate(name)}
        />
      )}
    >
      <Tab.Screen name="Collection" component={CollectionScreen} />
      <Tab.Screen name="Wishlist" component={LazyScreen} />
      <Tab.Screen name="Settings" component={LazyScreen} />
    </Tab.Navigator>
  )
}
