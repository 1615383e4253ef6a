import type { ReactNode } from "react"
import { Form } from "@/core/forms/Form"
import { FormCheckbox } from "@/core/forms/FormCheckbox"
import { FormFailure } from "@/core/forms/FormFailure"
import { FormField } from "@/core/forms/FormField"
import { SubmitButton } from "@/core/forms/SubmitButton"
import { usePageForm } from "../hooks/usePageForm"
import { buildResearcherPath, type PageSettings } from "../publicPage/researcher"
import { MAX_LINK_COUNT } from "../publicPage/validations"

const TEXTAREA_CLASSES = "field-sizing-content max-h-72 min-h-23"

export function PublicPageForm({ saved }: { saved: PageSettings }): ReactNode {
  const { formik, discard } = usePageForm(saved)
  const slug = formik.values.slug.trim().toLowerCase()
  const slugHint = (
    <span className="wrap-anywhere">
      {location.host + buildResearcherPath(slug || "ada-testa")}
      {saved.isPublic && slug !== saved.slug && (
        <span className="block text-warn">
          Links to the old address will break, and someone else can take it.
        </span>
      )}
    </span>
  )
  return (
    <Form formik={formik} className="grid grid-cols-1 gap-5">
      <div className="grid gap-5 sm:grid-cols-2">
        <FormField name="name" label="Name on the page" required autoComplete="name" dir="auto" />
        <FormField name="affiliation" label="Affiliation" autoComplete="organization" dir="auto" />
      </div>
      <FormField
        name="slug"
        label="Page address"
        required
        autoCapitalize="none"
        spellCheck={false}
        placeholder="ada-testa"
        hint={slugHint}
      />
      <FormField
        as="textarea"
        name="about"
        label="About you"
        dir="auto"
        controlClassName={TEXTAREA_CLASSES}
      />
      <FormField
        as="textarea"
        name="links"
        label="Links"
        autoCapitalize="none"
        spellCheck={false}
        hint={`Up to ${MAX_LINK_COUNT}, one a line: your ORCID iD, your lab, your own site.`}
        controlClassName={TEXTAREA_CLASSES}
      />
      <FormCheckbox name="isPublic">Show this page to everyone</FormCheckbox>
      <FormFailure />
      <div className="flex flex-wrap items-center gap-x-5 gap-y-2">
        <SubmitButton busyLabel="Saving...">Save Page</SubmitButton>
        {discard && (
          <p className="text-sm text-soft">
            You have unsaved changes.{" "}
            <button type="button" onClick={discard} className="text-link min-h-6">
              Discard
            </button>
          </p>
        )}
      </div>
    </Form>
  )
}
