import { screen, within } from "@testing-library/react-native"
import { StyleSheet, TextInput } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"

import { openSettings } from "@/testing/cloud-screens"
import { addPair } from "@/testing/pairs"
import { tap } from "@/testing/screen-rig"
import { bytesOf } from "@/testing/spreadsheets"

// The library's mock gives plain views. These can be told apart in the tree.
jest.mock("@/device/views/Keyboard", () => {
  const { ScrollView, View } = jest.requireActual("react-native")
  return {
    KeyboardProvider: ({ children }) => children,
    KeyboardAvoidingView: (props) => <View {...props} avoidsKeyboard />,
    KeyboardAwareScrollView: (props) => (
      <ScrollView {...props} avoidsKeyboard />
    ),
  }
})

// Far larger than any spacing of the app's own, which could pass for an inset.
const INSETS = { top: 400, bottom: 500, left: 600, right: 700 }
beforeEach(() => void jest.mocked(useSafeAreaInsets).mockReturnValue(INSETS))

const around = (node) => (node ? [node, ...around(node.parent)] : [])

function keepsClear(node, edge) {
  const name = `padding${edge[0].toUpperCase()}${edge.slice(1)}`
  const { style, contentContainerStyle } = node.props
  return (
    node.type === "RNCSafeAreaView" ||
    [style, contentContainerStyle].some(
      (one) => StyleSheet.flatten(one)?.[name] >= INSETS[edge]
    )
  )
}

async function open(taps) {
  const app = await openSettings((opened) =>
    addPair(opened, {}, { photos: 1, receipts: 1 })
  )
  app.offerFiles([
    { name: "a.csv", bytes: bytesOf("Name,Size\nVans Era,huge") },
  ])
  await tap(...taps)
}

const PAIR = ["tab-collection", "pair-tile"]

test.each([
  ["the collection", ["tab-collection"]],
  ["a pair", PAIR],
  ["the pair editor", [...PAIR, "edit"]],
  ["the photo viewer", [...PAIR, "pair-photo"]],
  ["the receipt viewer", [...PAIR, "receipt"]],
  ["the summary", ["tab-collection", "glance"]],
  ["the wishlist", ["tab-wishlist"]],
  ["the wish editor", ["tab-wishlist", "add-wish"]],
  ["settings", []],
  ["the upgrade screen", ["upgrade"]],
  ["the account screen", ["open-account"]],
  ["the cloud screen", ["open-cloud"]],
  ["a spreadsheet's preview", ["import-sheet"]],
  ["the filter sheet", ["tab-collection", "filter"]],
  ["the sheet that fixes a cell", ["import-sheet", "fix-size"]],
  [
    "the sheet that moves pairs",
    ["tab-collection", "select", "select-all", "move-selected"],
  ],
])("%s is clear of the screen's edges and the keyboard", async (_, taps) => {
  await open(taps)
  const root = screen.queryByTestId("sheet") ?? screen.root
  const { getAllByText, queryAllByTestId } = within(root)
  const content = [...getAllByText(/./), ...queryAllByTestId("pdf-view")]
  const clear = (edge) =>
    content.filter((text) =>
      around(text).some((node) => keepsClear(node, edge))
    )

  for (const edge of ["left", "right"])
    expect(clear(edge).length).toBe(content.length)
  expect(clear("top").includes(content[0])).toBe(true)
  expect(clear("bottom").includes(content.at(-1))).toBe(true)

  // The search box is at the top, where no keyboard reaches.
  const covered = root
    .findAllByType(TextInput)
    .filter((input) => !around(input).some(({ props }) => props.avoidsKeyboard))
    .map(({ props }) => props.testID)
  expect(covered.filter((id) => id !== "search")).toEqual([])
})
