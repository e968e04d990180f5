import type { FunctionComponent } from "react"
import type { Routes, TabRoutes } from "@/types/routes"
import { AccountScreen } from "../cloud/account/AccountScreen"
import { CloudScreen } from "../cloud/CloudScreen"
import { PairDetailScreen } from "../collection/PairDetailScreen"
import { PairEditorScreen } from "../collection/PairEditorScreen"
import { FrameScreen } from "../frame/FrameScreen"
import { GlanceScreen } from "../glance/GlanceScreen"
import { UpgradeScreen } from "../plan/UpgradeScreen"
import { SettingsScreen } from "../settings/SettingsScreen"
import { SpreadsheetImportScreen } from "../spreadsheet/SpreadsheetImportScreen"
import { PhotoViewerScreen } from "../viewer/PhotoViewerScreen"
import { ReceiptViewerScreen } from "../viewer/ReceiptViewerScreen"
import { WishEditorScreen } from "../wishlist/WishEditorScreen"
import { WishlistScreen } from "../wishlist/WishlistScreen"
import { withGestures } from "./with-gestures"

type LateName = Exclude<keyof Routes | keyof TabRoutes, "Tabs" | "Collection">

/** Every screen but the first. With inline requires, each is evaluated when first shown. */
export const SCREENS: Record<LateName, () => FunctionComponent<never>> = {
  Account: () => AccountScreen,
  Cloud: () => CloudScreen,
  Frame: () => withGestures(FrameScreen),
  Glance: () => GlanceScreen,
  PairDetail: () => withGestures(PairDetailScreen),
  PairEditor: () => PairEditorScreen,
  PhotoViewer: () => withGestures(PhotoViewerScreen),
  ReceiptViewer: () => withGestures(ReceiptViewerScreen),
  Settings: () => SettingsScreen,
  SpreadsheetImport: () => SpreadsheetImportScreen,
  Upgrade: () => UpgradeScreen,
  WishEditor: () => WishEditorScreen,
  Wishlist: () => WishlistScreen,
}
