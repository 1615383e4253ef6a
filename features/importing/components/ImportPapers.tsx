"use client"

import { useRef, useState, type ReactNode } from "react"
import { reasonFor } from "@/core/api/client"
import { BackLink } from "@/core/components/BackLink"
import { Button } from "@/core/components/Button"
import { Field } from "@/core/components/Field"
import { Notice } from "@/core/components/Notice"
import { useFocusFallback } from "@/core/hooks/useFocusFallback"
import { useUnloadWarning } from "@/core/hooks/useUnloadWarning"
import { PageHeading } from "@/core/layouts/PageHeading"
import { EMAIL_INPUT } from "@/features/accounts/components/emailInput"
import { useUser } from "@/features/accounts/hooks/useSession"
import { useImportRun } from "../hooks/useImportRun"
import { usePreview } from "../hooks/usePreview"
import { MAX_ROWS_ON_SCREEN } from "../limits"
import { ImportPreview } from "./ImportPreview"
import { ImportProgress } from "./ImportProgress"
import { ImportSummary } from "./ImportSummary"
import { SourcePicker } from "./SourcePicker"

export function ImportPapers(): ReactNode {
  const user = useUser()
  const maxRowCount = MAX_ROWS_ON_SCREEN[user.isAdmin ? "admin" : "user"]
  const [owner, setOwner] = useState("")
  const [pastedText, setPastedText] = useState("")
  const { request, preview, progress, query, setSource, setColumnTargets } = usePreview(maxRowCount)
  const { run, error, startRun, resumeRun, endRun, clearRun } = useImportRun()
  const isFinished = run !== undefined && run.results.length === run.rows.length
  const isPicking = !preview && !query.isFetching
  const isStale = query.data !== preview
  const problem = query.error ? reasonFor(query.error) : isStale && query.data?.problem

  const screenRef = useRef<HTMLDivElement>(null)
  useFocusFallback(screenRef)
  useUnloadWarning(run !== undefined && !isFinished && !error)

  const pickSource = (source: Blob | undefined): void =>
    setSource(source, owner.trim() || undefined)
  const retryPreview = (): void => (preview ? void query.refetch() : pickSource(request?.source))
  const restartImport = (): void => {
    clearRun()
    setSource()
    setPastedText("")
  }

  const renderStep = (): ReactNode => {
    if (isFinished)
      return <ImportSummary run={run} fileRows={preview?.rows ?? []} onRestart={restartImport} />
    if (run) {
      const saveProgress = { doneCount: run.results.length, totalCount: run.rows.length }
      return (
        <ImportProgress
          title="Saving papers"
          progress={saveProgress}
          error={error}
          onResume={resumeRun}
          onEnd={endRun}
        >
          If this is interrupted, import the same file again. It finishes the job, and duplicates
          nothing.
        </ImportProgress>
      )
    }
    if (!request || isPicking)
      return (
        <SourcePicker
          maxRowCount={maxRowCount}
          text={pastedText}
          onTextChange={setPastedText}
          onPick={pickSource}
        />
      )
    if (!preview)
      return (
        <ImportProgress title="Reading the file" progress={progress}>
          Nothing is saved yet.
        </ImportProgress>
      )
    return (
      <ImportPreview
        request={request}
        preview={preview}
        isStale={isStale}
        onMapColumns={setColumnTargets}
        onSave={(rows) => {
          startRun(rows, request.owner)
          window.scrollTo({ top: 0 })
        }}
      />
    )
  }

  return (
    <div
      ref={screenRef}
      tabIndex={-1}
      className="flex min-h-[calc(100svh-7.6rem)] flex-col outline-none"
    >
      <div className="page-width">
        <PageHeading
          title="Import Papers"
          above={<BackLink href="/">Back to Dashboard</BackLink>}
          actions={
            !isPicking && !run && <Button onClick={() => setSource()}>Choose Another File</Button>
          }
        />
        {problem && (
          <Notice
            tone="bad"
            className="mb-5"
            actions={
              query.error && (
                <Button size="small" onClick={retryPreview}>
                  Try Again
                </Button>
              )
            }
          >
            {problem}
          </Notice>
        )}
        {user.isAdmin && isPicking && (
          <Field
            label="Owner’s e-mail"
            aside="Optional"
            hint="To import for another user, who is told by e-mail."
            className="mb-5 max-w-md"
          >
            {(control) => (
              <input
                {...control}
                {...EMAIL_INPUT}
                autoComplete="off"
                placeholder={user.email}
                value={owner}
                onChange={({ target }) => setOwner(target.value)}
              />
            )}
          </Field>
        )}
      </div>
      {renderStep()}
    </div>
  )
}
