import { Undo } from "@carbon/icons-react"
import type { ReactNode } from "react"
import { Badge } from "@/core/components/Badge"
import { Button } from "@/core/components/Button"
import { formatDateTime } from "@/core/text/format"
import { FIELD_LABELS } from "@/features/papers/fieldLabels"
import type { Revision, RevisionAction } from "@/features/papers/revision"
import { differingFields, toFormValues, type FormValues } from "../../../formValues"
import { ChangedWords } from "../../ChangedWords"

const ACTION_LABELS: Record<RevisionAction, string> = {
  recorded: "The earliest version on record",
  imported: "Imported",
  created: "Created",
  edited: "Edited",
  published: "Published",
  unpublished: "Unpublished",
  "taken-down": "Taken down",
  lifted: "Take-down lifted",
  deleted: "Moved to the trash",
  restored: "Restored from the trash",
  merged: "Merged into another paper",
  "handed-over": "Handed over",
  "owner-left": "Its owner’s account was closed",
}

/** `name` says what `values` are, as the start of a sentence. */
export type RestoreValues = (values: Partial<FormValues>, current: Revision, name: string) => void

interface RevisionItemProps {
  revision: Revision
  current: Revision
  onRestore: RestoreValues
}

export function RevisionItem({ revision, current, onRestore }: RevisionItemProps): ReactNode {
  const { version, action, actorName, createdAt, published } = revision
  const after = toFormValues(revision)
  const before = toFormValues({ ...revision, ...revision.replacedFields })
  const currentValues = toFormValues(current)
  return (
    <li className="relative ms-1 border-s border-line ps-5 pb-6 before:absolute before:-start-1.5 before:top-1.5 before:size-2.75 before:rounded-full before:bg-gold last:border-transparent last:pb-1">
      <div className="flex items-start justify-between gap-3">
        <div className="min-w-0">
          <h3 className="font-semibold wrap-anywhere">
            {ACTION_LABELS[action]}
            {actorName && (
              <>
                {" "}
                by <bdi>{actorName}</bdi>
              </>
            )}
          </h3>
          <p className="text-sm text-soft">
            Version {version} · {published ? "Published" : "Draft"} ·{" "}
            <time dateTime={createdAt} className="inline-block">
              {formatDateTime(createdAt)}
            </time>
          </p>
        </div>
        {revision === current && <Badge tone="accent">Current</Badge>}
        {differingFields(after, currentValues).length > 0 && (
          <Button
            size="small"
            onClick={() => onRestore(after, current, `Version ${version}`)}
            className="shrink-0"
          >
            Restore
          </Button>
        )}
      </div>
      {differingFields(before, after).map((field) => (
        <div key={field} className="mt-2.5 rounded-md border border-line bg-page p-3">
          <div className="mb-1 flex min-h-6 flex-wrap items-center justify-between gap-x-3">
            <h4 className="kicker">{FIELD_LABELS[field]}</h4>
            {before[field] !== currentValues[field] && (
              <button
                type="button"
                onClick={() => onRestore({ [field]: before[field] }, current, "The earlier text")}
                className="text-link flex min-h-6 items-center gap-1.5 text-sm"
              >
                <Undo /> Use Earlier Text
              </button>
            )}
          </div>
          <p
            dir="auto"
            tabIndex={0}
            className="max-h-[80svh] overflow-y-auto text-sm/6 wrap-anywhere whitespace-pre-wrap"
          >
            <ChangedWords before={before[field]} after={after[field]} />
          </p>
        </div>
      ))}
    </li>
  )
}
