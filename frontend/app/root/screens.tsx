// Every screen but the first, under its route's name. Each is evaluated when first shown.
import { createElement, type FunctionComponent } from "react"
import { GestureHandlerRootView } from "react-native-gesture-handler"
import { PairDetailScreen } from "../pair/PairDetailScreen"
import { PairEditorScreen } from "../collection/PairEditorScreen"
import { FrameScreen } from "../frame/FrameScreen"
import { PhotoViewerScreen } from "../viewer/PhotoViewerScreen"
import { ReceiptViewerScreen } from "../viewer/ReceiptViewerScreen"
import { WishEditorScreen } from "../wishlist/WishEditorScreen"

export { CardScreen as Card } from "../card/CardScreen"
export { AccountScreen as Account } from "../cloud/account/AccountScreen"
export { CloudScreen as Cloud } from "../cloud/CloudScreen"
export { GlanceScreen as Glance } from "../glance/GlanceScreen"
export { StoryScreen as PairStory } from "../pair/StoryScreen"
export { UpgradeScreen as Upgrade } from "../plan/UpgradeScreen"
export { ReportGapScreen as ReportGap } from "../report/ReportGapScreen"
export { ReportScreen as Report } from "../report/ReportScreen"
export { SettingsScreen as Settings } from "../settings/SettingsScreen"
export { ShelvesScreen as Shelves } from "../shelves/ShelvesScreen"
export { TagsScreen as Tags } from "../shelves/TagsScreen"
export { SpreadsheetImportScreen as SpreadsheetImport } from "../spreadsheet/SpreadsheetImportScreen"
export { IncomingScreen as Incoming } from "../waiting/IncomingScreen"
export { SortingScreen as Sorting } from "../waiting/SortingScreen"
export { WishlistScreen as Wishlist } from "../wishlist/WishlistScreen"
export const Frame = withGestures(() => FrameScreen)
export const PairDetail = withGestures(() => PairDetailScreen)
export const PairEditor = withGestures(() => PairEditorScreen)
export const PhotoViewer = withGestures(() => PhotoViewerScreen)
export const ReceiptViewer = withGestures(() => ReceiptViewerScreen)
export const WishEditor = withGestures(() => WishEditorScreen)

/** For a screen that swipes, drags or zooms. At the app's root, it would cost every launch. */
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
