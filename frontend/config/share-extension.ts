import { readFileSync, writeFileSync } from "node:fs"
import path from "node:path"

import { type ConfigPlugin, withFinalizedMod } from "expo/config-plugins"

/** iOS's ready-made rules cannot tell a PDF from any other file. */
export const ANY_IMAGE_OR_PDF = [
  "SUBQUERY(extensionItems, $item, SUBQUERY($item.attachments, $file,",
  'ANY $file.registeredTypeIdentifiers UTI-CONFORMS-TO "public.image" OR',
  'ANY $file.registeredTypeIdentifiers UTI-CONFORMS-TO "com.adobe.pdf"',
  ").@count > 0).@count > 0",
].join(" ")

/** expo-sharing has no option for its extension's name, which would show as "expo-sharing-extension". */
export const withShareName: ConfigPlugin = (config) =>
  withFinalizedMod(config, [
    "ios",
    (mod) => {
      const file = path.join(
        mod.modRequest.platformProjectRoot,
        "expo-sharing-extension/Info.plist"
      )
      const named = readFileSync(file, "utf8").replace(
        /(?<=CFBundleDisplayName<\/key>\s*<string>)[^<]*/,
        config.name
      )
      writeFileSync(file, named)
      return mod
    },
  ])
