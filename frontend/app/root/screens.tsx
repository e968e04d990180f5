// Every screen but the first, under its route's name. Each is evaluated when first shown.
import { createElement, type FunctionComponent } from "react"
import { GestureHandlerRootView } from "react-native-gesture-handler"
import { PairDetailScreen } from "../pair/PairDetailScreen"
import { FrameScreen } from "../frame/FrameScreen"
import { PhotoViewerScreen } from "../viewer/PhotoViewerScreen"
import { ReceiptViewerScreen } from "../viewer/ReceiptViewerScreen"

export { AccountScreen as Account } from "../cloud/account/AccountScreen"
export { CloudScreen as Cloud } from "../cloud/CloudScreen"
export { PairEditorScreen as PairEditor } from "../collection/PairEditorScreen"
export { GlanceScreen as Glance } from "../glance/GlanceScreen"
export { UpgradeScreen as Upgrade } from "../plan/UpgradeScreen"
export { SettingsScreen as Settings } from "../settings/SettingsScreen"
export { ShelvesScreen as Shelves } from "../shelves/ShelvesScreen"
export { SpreadsheetImportScreen as SpreadsheetImport } from "../spreadsheet/SpreadsheetImportScreen"
export { WishEditorScreen as WishEditor } from "../wishlist/WishEditorScreen"
export { WishlistScreen as Wishlist } from "../wishlist/WishlistScreen"
export const Frame = withGestures(() => FrameScreen)
export const PairDetail = withGestures(() => PairDetailScreen)
export const PhotoViewer = withGestures(() => PhotoViewerScreen)
export const ReceiptViewer = withGestures(() => ReceiptViewerScreen)

/** For a screen that swipes or zooms. At the app's root, it would cost every launch. */
function withGestures<Props extends object>(
  screen: () => FunctionComponent<Props>
): FunctionComponent<Props> {
  return function WithGestures(props) {
    return (
      <GestureHandlerRootView>
        {createElement(screen(), props)}
      </GestureHandlerRootView>
    )
  }
}
