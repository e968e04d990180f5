import {
  type CSSProperties,
  type ReactElement,
  useEffect,
  useEffectEvent,
  useRef,
  useState,
} from "react"
import type { PDFDocumentProxy, PDFPageProxy } from "unpdf/pdfjs"

import { createSerial } from "@/utils/async/serial"
import type { PdfViewProps } from "./view-props"

const MOST_PIXELS = 16_000_000

export const PDF_PINCHES: boolean = false

async function open(uri: string): Promise<PDFDocumentProxy> {
  const { getDocumentProxy, registerImageDecoders } = await import("unpdf")
  // Scanned receipts hold fax and JPEG 2000 images.
  registerImageDecoders()
  const bytes = new Uint8Array(await (await fetch(uri)).arrayBuffer())
  return getDocumentProxy(bytes, { useWasm: false })
}

function pagesOf(pdf: PDFDocumentProxy): Promise<PDFPageProxy[]> {
  return Promise.all(
    Array.from({ length: pdf.numPages }, (_, index) => pdf.getPage(index + 1))
  )
}

type PageProps = { page: PDFPageProxy; zoom: number; onError: () => void }

/** Holds pixels only while in view, so that a long document stays light. */
function Page({ page, zoom, onError }: PageProps): ReactElement {
  const ref = useRef<HTMLCanvasElement>(null)
  const [inView, setInView] = useState(false)
  const fail = useEffectEvent(onError)
  const { width, height } = page.getViewport({ scale: 1 })

  useEffect(() => {
    const observer = new IntersectionObserver((entries) =>
      setInView(entries.at(-1)?.isIntersecting ?? false)
    )
    if (ref.current) observer.observe(ref.current)
    return () => observer.disconnect()
  }, [])

  useEffect(() => {
    const canvas = ref.current
    if (!canvas || !inView) return
    const scale = Math.min(
      (canvas.clientWidth * devicePixelRatio) / width,
      Math.sqrt(MOST_PIXELS / (width * height))
    )
    const viewport = page.getViewport({ scale })
    canvas.width = viewport.width
    canvas.height = viewport.height
    let current = true
    const task = page.render({ canvas, viewport })
    task.promise.catch(() => current && fail())
    return () => {
      current = false
      task.cancel()
      canvas.width = 0
    }
  }, [page, inView, zoom, width, height])

  const size = { width: `${zoom * 100}%`, aspectRatio: width / height }
  return (
    <canvas
      ref={ref}
      data-testid="pdf-page"
      style={{ ...styles.page, ...size }}
    />
  )
}

export function PdfView({
  uri,
  zoom = 1,
  onError,
}: PdfViewProps): ReactElement {
  const [loaded, setLoaded] = useState<{ uri: string; pages: PDFPageProxy[] }>()
  const pages = loaded?.uri === uri ? loaded.pages : []
  const fail = useEffectEvent(onError)

  useEffect(() => {
    let current = true
    const loading = open(uri)
    loading.then(pagesOf).then(
      (all) => current && setLoaded({ uri, pages: all }),
      () => current && fail()
    )
    return () => {
      current = false
      setLoaded(undefined)
      loading.then((pdf) => pdf.loadingTask.destroy()).catch(() => {})
    }
  }, [uri])

  return (
    <div data-testid="pdf-view" tabIndex={0} style={styles.pages}>
      {pages.map((page) => (
        <Page key={page.pageNumber} page={page} zoom={zoom} onError={onError} />
      ))}
    </div>
  )
}

/** One at a time, since each holds a whole document until its page is drawn. */
const inTurn = createSerial()

async function drawFirstPage(
  uri: string,
  canvas: HTMLCanvasElement | null
): Promise<void> {
  if (!canvas?.isConnected) return
  const pdf = await open(uri)
  try {
    const page = await pdf.getPage(1)
    const { width } = page.getViewport({ scale: 1 })
    const viewport = page.getViewport({ scale: canvas.width / width })
    await page.render({ canvas, viewport }).promise
  } finally {
    await pdf.loadingTask.destroy()
  }
}

export function PdfFirstPage({ uri, onError }: PdfViewProps): ReactElement {
  const ref = useRef<HTMLCanvasElement>(null)
  const fail = useEffectEvent(onError)
  useEffect(() => {
    // Drawing blocks the page, so it waits until the thumbnail can be seen.
    const observer = new IntersectionObserver((entries) => {
      if (!entries.some(({ isIntersecting }) => isIntersecting)) return
      observer.disconnect()
      inTurn(() => drawFirstPage(uri, ref.current)).catch(() => fail())
    })
    if (ref.current) observer.observe(ref.current)
    return () => observer.disconnect()
  }, [uri])
  return (
    <canvas
      ref={ref}
      data-testid="pdf-thumb"
      width={138}
      height={180}
      style={styles.thumb}
    />
  )
}

const styles = {
  thumb: { width: "100%", height: "100%", objectFit: "cover" },
  pages: { flex: "1 1 0", minHeight: 0, overflow: "auto" },
  page: { display: "block", margin: "0 auto 16px", contain: "size" },
} satisfies Record<string, CSSProperties>
