import { usePreventRemove } from "@react-navigation/native"
import { useEffect, useRef, useState } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import type { PairSession } from "@/api/editor/pair-editor-service"
import { useMessageText } from "@/components/base/useMessageText"
import { toast } from "@/components/layout/Toasts"
import { useSheet } from "@/components/sheet/useSheet"
import { rivalStory, joinStories } from "@/domain/pair/story"
import type { Draft, PairForm } from "@/types/draft"
import type { Outcome, Problem } from "@/types/outcome"
import { sentences } from "@/utils/sentences"
import { useAppNavigation } from "../useAppNavigation"
import { useServices } from "../useServices"
import { useSharedToast } from "./useSharedToast"

type Write = (draft: Draft<PairForm>) => Promise<Outcome<unknown>>

export type Story = {
  text: string
  isSaving: boolean
  /** The words come from an earlier visit. */
  isResumed: boolean
  isPairGone: boolean
  /** What was stored elsewhere meanwhile. */
  rival: string | undefined
  /** Why the words could not be saved, or kept as a draft. */
  problem: Problem | undefined
  type(text: string): void
  finish(): void
  keepBoth(): void
  keepMine(): void
  addPairAgain(): void
  discard(): void
}

/** Each keystroke is kept as a draft, and every way out saves it or says why not. */
export function useStory(session: PairSession): Story {
  const { t } = useTranslation()
  const { stores, pairs, story, share } = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const messageText = useMessageText()
  const toastShared = useSharedToast()
  const { draft, resumed } = useStore(session.store)
  const pair = useStore(stores.collection, () => pairs.find(draft.recordId))
  const [problem, setProblem] = useState<Problem>()
  const [isSaving, setSaving] = useState(false)
  const isLeaving = useRef(false)
  const text = draft.now.form.story
  const rival = rivalStory(draft, pair?.story)

  // A deleted pair takes its drafts along, unless they are stored again as a new pair's.
  useEffect(() => {
    if (!pair && session.isUnsaved()) session.setFields({})
  }, [pair, session])

  function type(words: string): void {
    session.setFields({ story: words })
    void session
      .storeDraft()
      .then((kept) => setProblem(kept.ok ? undefined : kept.problem))
  }

  /** Runs one way out at a time, and takes no typing meanwhile. */
  async function leaveIf(
    mayLeave: () => Promise<boolean>,
    leave = navigation.goBack
  ): Promise<void> {
    if (isLeaving.current) return
    isLeaving.current = true
    setSaving(true)
    if (await mayLeave()) return leave()
    isLeaving.current = false
    setSaving(false)
  }

  async function save(write: Write): Promise<Outcome<unknown>> {
    const saved = await session.save(write)
    if (!saved.ok) setProblem(saved.problem)
    return saved
  }

  const finishWith = (write: Write) =>
    leaveIf(async () => (await save(write)).ok)

  async function saveOrKeep(): Promise<boolean> {
    const saved = await save(story.save)
    if (saved.ok) return true
    const kept = await session.storeDraft()
    if (!kept.ok) return giveUp()
    await session.leave()
    toast(
      sentences(t("pairPage.story.unsaved"), messageText(saved.problem)),
      true
    )
    return true
  }

  async function giveUp(): Promise<boolean> {
    const choice = await sheet.ask<"send" | "discard" | null>(
      {
        title: t("pairPage.story.atRiskTitle"),
        body: t("pairPage.story.atRiskBody"),
      },
      [
        { value: "send", label: t("pairPage.story.send"), look: "filled" },
        {
          value: null,
          label: t("pairPage.story.keepWriting"),
          look: "neutral",
        },
        {
          value: "discard",
          label: t("editor.discard"),
          look: "danger",
          testID: "confirm",
        },
      ]
    )
    if (choice === "send")
      toastShared(await share.text(text), t("pairPage.story.copied"))
    if (choice === "discard") await session.discard()
    return choice === "discard"
  }

  usePreventRemove(session.isUnsaved(), ({ data: { action } }) => {
    const leave = () => navigation.dispatch(action)
    // A save ends the session a moment before this hook hears of it.
    if (session.isUnsaved()) void leaveIf(saveOrKeep, leave)
    else leave()
  })

  return {
    text,
    isSaving,
    isResumed: resumed,
    isPairGone: !pair,
    rival,
    problem,
    type,
    finish: () =>
      pair && session.isUnsaved()
        ? finishWith(story.save)
        : navigation.goBack(),
    keepBoth: () => type(joinStories(draft, rival ?? "")),
    keepMine: () => finishWith((latest) => story.save(latest, rival)),
    addPairAgain: () => finishWith(pairs.save),
    async discard() {
      const confirmed = await sheet.confirm({
        title: t("editor.startOverTitle"),
        body: t("pairPage.story.discardBody"),
        action: t("editor.discard"),
      })
      if (confirmed) await leaveIf(() => session.discard().then(() => true))
    },
  }
}
