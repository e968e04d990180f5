import { CANVAS, SLIP_ON, TERRACE } from "./flat"
import { CLOG, SLIDE } from "./moulded"
import { HOOP, KNIT, RUNNER } from "./sport"
import { HIGH_TOP, LOW_TOP, type Silhouette } from "../sneaker-drawing"

/** Matches any of these patterns as whole words. Spaces part the patterns. */
function anyOf(patterns: string): RegExp {
  return new RegExp(`\\b(${patterns.trim().split(/\s+/).join("|")})\\b`, "i")
}

/**
 * The first match wins: a build that has one cut, then a cut that the name
 * states, then the model's family. A Jordan's model is often a bare number.
 */
export const MODEL_NAMES: [RegExp, Silhouette][] = [
  [
    anyOf("slides? sliders? sandals? adilette benassi koko flip.?flops?"),
    SLIDE,
  ],
  [anyOf("clogs? mules? crocs foam.?(rnn?r|runner)"), CLOG],
  [anyOf("slip.?ons? moc loafers? espadrilles?"), SLIP_ON],
  [
    anyOf(`samba gazelle spezial campus palermo speedcat killshot cortez
      mexico.66 (old|knu).skool authentic ^era one.star ox`),
    TERRACE,
  ],
  [anyOf("low lo lowtop"), LOW_TOP],
  [anyOf("chucks? ^all.star run.star sk8.?hi drkstar"), CANVAS],
  [anyOf("high hightop hi(?!.res) mid \\w*\\dhi boots? ajko 650r?"), HIGH_TOP],
  [anyOf("dunk force af.?1 forum (bb)?(480|550)"), LOW_TOP],
  [
    anyOf(`350 380 450 (fly|prime)?knit ultra.?(boost|4d) nmd presto sock
      roshe hippie`),
    KNIT,
  ],
  [
    anyOf(`(^|jordan.|aj.?|^retro.)([2-9]|[1-3]\\d) lebron kobe kyrie kd pg
      curry zion freak lamelo mb.?0?1 uptempo foamposite (air|max).penny griffey flight
      air.trainer question`),
    HOOP,
  ],
  [anyOf("(^|jordan.|aj.?|^retro.)1 blazer"), HIGH_TOP],
  [
    anyOf(`(air|vapor)?max run runner running trail zoomx? pegasus vomero
      (vapor|alpha)fly react (vapor)?waffle huarache tekno monarch shox gel
      kayano xt.?\\d bondi clifton speedgoat cloud(monster|.\\d) wave zx 57/40
      [mwu]?[lr]?([3-9]\\d\\d|1[059]\\d0|1906|2002|[5-9]0\\d0)([a-z]|v\\d)?`),
    RUNNER,
  ],
]
