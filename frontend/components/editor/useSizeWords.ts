import { useTranslation } from "react-i18next"
import type { Size } from "@/types/pair"
import { formatSize } from "@/domain/size/size"

/** How a size was read, such as "US 8W (women's)". */
export function useSizeWords(): (size: Size) => string {
  const { t } = useTranslation()
  return (size) =>
    size.sizeCategory
      ? t(`editor.sizeCategory.${size.sizeCategory}`, {
          size: formatSize(size),
        })
      : formatSize(size)
}
