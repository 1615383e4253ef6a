import { View, WarningAlt } from "@carbon/icons-react"
import { useState, type ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { loadOnDemand } from "@/core/components/loadOnDemand"
import { Tooltip, TooltipGroup } from "@/core/components/Tooltip"
import type { Status } from "@/features/papers/paper"
import type { FormValues } from "../../formValues"

const PreviewDialog = loadOnDemand(() => import("./PreviewDialog"))

interface SaveBarProps {
  values: FormValues
  isPublished: boolean
  canPublish: boolean
  isSaving: boolean
  /** Given while there are unsaved changes that the browser is keeping. */
  onDiscard?: () => void
  onSave: (status: Status) => void
}

export function SaveBar({
  values,
  isPublished,
  canPublish,
  isSaving,
  onDiscard,
  onSave,
}: SaveBarProps): ReactNode {
  const [isPreviewing, setPreviewing] = useState(false)
  return (
    <div className="sticky bottom-0 z-20 border-t border-line bg-card">
      <div className="page-width flex flex-wrap items-center gap-x-5 gap-y-1.5 py-2.5 text-sm sm:py-3.5">
        <p className="me-auto text-soft max-sm:text-xs max-sm:empty:hidden">
          {isSaving
            ? "Saving..."
            : onDiscard && (
                <>
                  Unsaved changes are kept on this device.{" "}
                  <button type="button" onClick={onDiscard} className="text-link min-h-6">
                    Discard
                  </button>
                </>
              )}
        </p>
        {(isPublished || !canPublish) && (
          <p className="flex items-center gap-1.5 text-warn max-sm:text-xs">
            <WarningAlt />{" "}
            {canPublish
              ? "Saving as a draft takes this paper off the site."
              : "It cannot be published while it is taken down."}
          </p>
        )}
        <div className="flex gap-2 max-sm:w-full sm:ms-auto sm:gap-3 lg:ms-0">
          <TooltipGroup>
            <Button
              aria-label="Preview"
              onClick={() => setPreviewing(true)}
              className="max-sm:px-2.5 lg:hidden"
            >
              <View /> <span className={isPublished ? "max-sm:hidden" : ""}>Preview</span>
            </Button>
            <Tooltip text="A draft needs only a title. Only its editors and admins can see it.">
              <Button
                tone="soft"
                disabled={isSaving}
                onClick={() => onSave("draft")}
                className="grow max-sm:px-1 max-sm:text-[0.8125rem]"
              >
                Save as Draft
              </Button>
            </Tooltip>
            <Tooltip text="Anyone can find and cite it at once. You can still edit it.">
              <Button
                tone="primary"
                disabled={isSaving || !canPublish}
                onClick={() => onSave("published")}
                className="grow max-sm:px-1 max-sm:text-[0.8125rem]"
              >
                {isPublished ? "Update & Keep Published" : "Publish Paper"}
              </Button>
            </Tooltip>
          </TooltipGroup>
        </div>
      </div>
      {isPreviewing && <PreviewDialog values={values} onClose={() => setPreviewing(false)} />}
    </div>
  )
}
