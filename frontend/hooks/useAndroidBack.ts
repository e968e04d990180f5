import { useFocusEffect } from "@react-navigation/native"
import { useCallback } from "react"
import { Platform, BackHandler } from "react-native"

/** While it is on and the screen is in front, Android's Back runs `onBack` and nothing else. */
export function useAndroidBack(isOn: boolean, onBack: () => void): void {
  useFocusEffect(
    useCallback(() => {
      if (!isOn || Platform.OS !== "android") return
      const back = BackHandler.addEventListener("hardwareBackPress", () => {
        onBack()
        return true
      })
      return () => back.remove()
    }, [isOn, onBack])
  )
}
