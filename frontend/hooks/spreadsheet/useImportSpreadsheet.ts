import { useAppNavigation } from "../useAppNavigation"
import { useServices } from "../useServices"

/** Asks for a spreadsheet, then opens its preview. */
export function useImportSpreadsheet(): () => Promise<void> {
  const navigation = useAppNavigation()
  const { spreadsheet } = useServices()
  return () =>
    spreadsheet.choose(() => navigation.navigate("SpreadsheetImport"))
}
