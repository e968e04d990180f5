import { createInstance, type i18n, type PostProcessorModule } from "i18next"
import { en } from "./en"

/** i18next looks for `$t(` after it has filled the blanks, so a value's `$` is masked till then. */
const MASKED = "$\uffff"
const unmask: PostProcessorModule = {
  type: "postProcessor",
  name: "unmask",
  process: (text) => text.split(MASKED).join("$"),
}

export function createTranslator(): i18n {
  const translator = createInstance().use(unmask)
  void translator.init({
    // With no region in the tag, i18next counts plurals without
    // Intl.PluralRules, which Hermes lacks.
    lng: "en",
    resources: { en: { translation: en } },
    initAsync: false,
    // React draws every value as text, so nothing else is escaped.
    interpolation: { escape: (value) => value.split("$").join(MASKED) },
    postProcess: unmask.name,
  })
  return translator
}
