import { NavigationContainer } from "@react-navigation/native"
import { createNativeStackNavigator } from "@react-navigation/native-stack"
import { act, render, screen } from "@testing-library/react-native"
import { I18nextProvider } from "react-i18next"
import { GestureHandlerRootView } from "react-native-gesture-handler"
import {
  fireGestureHandler,
  getByGestureTestId,
} from "react-native-gesture-handler/jest-utils"
import { Button } from "@/components/base/Button"
import { TapArea } from "@/components/taps/TapArea"
import { useFramePhoto } from "@/hooks/frame/useFramePhoto"
import { createTranslator } from "@/locales"
import { FRAME } from "@/testing/pairs"
import { choose, find, layOut, tap } from "@/testing/screen-rig"
import { FrameScreen } from "../frame/FrameScreen"

const PORTRAIT = { id: "a", file: "a.jpg", width: 1200, height: 1800 }
const Stack = createNativeStackNavigator()

/** Asks for framing twice at once, and gives the answers as they come. */
async function startFraming(photo) {
  const answers = []
  function Caller() {
    const framePhoto = useFramePhoto()
    const ask = async () => answers.push(await framePhoto(photo, {}))
    return <Button testID="ask" label="Ask" onPress={() => [ask(), ask()]} />
  }
  render(
    <I18nextProvider i18n={createTranslator()}>
      <TapArea>
        <NavigationContainer>
          <Stack.Navigator screenOptions={{ headerShown: false }}>
            <Stack.Screen name="Tabs" component={Caller} />
            <Stack.Screen name="Frame" component={FrameScreen} />
          </Stack.Navigator>
        </NavigationContainer>
      </TapArea>
    </I18nextProvider>,
    { wrapper: GestureHandlerRootView }
  )
  await tap("ask")
  await layOut("frame-screen")
  expect(answers.splice(0)).toEqual([undefined])
  return answers
}

test("a photo is framed by buttons alone, and one that can do nothing is off", async () => {
  const answers = await startFraming(PORTRAIT)
  expect(find("frame-left")).toBeDisabled()
  for (const name of ["Turn", "Zoom in", "Move photo up", "Move photo right"])
    await choose(name)
  expect(find("frame-stage")).toHaveAccessibleName(
    "Photo, zoomed to 115% and turned 90 degrees"
  )
  expect(find("shoe-outline")).toBeOnTheScreen()
  await choose("Outline")
  expect(screen.queryByTestId("shoe-outline")).toBeNull()
  await choose("Done")
  const frame = {
    turns: 1,
    x: 0.0749,
    y: 0.1087,
    width: 0.7729,
    height: 0.8696,
  }
  expect(answers).toEqual([{ ...PORTRAIT, frame }])
})

test("a pinch zooms, and a drag moves the photo as far as its edge", async () => {
  const answers = await startFraming(PORTRAIT)
  const pinch = [1, 1, 2].map((scale) => ({ scale, focalX: 200, focalY: 300 }))
  const drag = [0, 0, 2000].map((translationY) => ({ translationY }))
  await act(async () => {
    fireGestureHandler(getByGestureTestId("frame-pinch"), pinch)
    fireGestureHandler(getByGestureTestId("frame-drag"), drag)
  })
  await choose("Done")
  expect(answers[0].frame).toEqual({
    turns: 0,
    x: 0.25,
    y: 0,
    width: 0.5,
    height: 0.25,
  })
})

test.each([
  [["Reset", "Done"], PORTRAIT],
  [["Turn", "Cancel"], undefined],
  [["Done"], undefined],
])("a framed photo after %j", async (names, answer) => {
  const answers = await startFraming({
    ...PORTRAIT,
    frame: { ...FRAME, width: 0.4 },
  })
  for (const name of names) await choose(name)
  expect(answers).toStrictEqual([answer])
  expect(screen.queryByTestId("frame-screen")).toBeNull()
})
