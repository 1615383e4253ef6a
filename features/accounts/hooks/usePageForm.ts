import { useQueryClient } from "@tanstack/react-query"
import type { FormikContextType } from "formik"
import { useEffect, useState } from "react"
import { callApi } from "@/core/api/client"
import { pickChangedValues } from "@/core/forms/pickChangedValues"
import { useServerForm } from "@/core/forms/useServerForm"
import { dropKeptText, keptTextPrefix, readKeptText, writeKeptText } from "@/core/keptText"
import { notify } from "@/core/notifications/notify"
import * as z from "@/core/zod"
import { PAGE_SETTINGS_URL, type PageSettings } from "../publicPage/researcher"
import { pageChangeSchema } from "../publicPage/validations"
import { useUser } from "./useSession"

export interface PageValues extends Omit<PageSettings, "links"> {
  /** One a line. */
  links: string
}

function toPageValues(settings: PageSettings): PageValues {
  return { ...settings, links: settings.links.join("\n") }
}

function toPageChange({ links, ...values }: Partial<PageValues>): unknown {
  return { ...values, links: links?.split("\n").filter((line) => line.trim()) }
}

const formSchema = z.custom<PageValues>().transform(toPageChange).pipe(pageChangeSchema)

/** Unsaved changes stay on the device, so a reload or an ended session loses none. */
export function usePageForm(saved: PageSettings): {
  formik: FormikContextType<PageValues>
  discard?: () => void
} {
  const queryClient = useQueryClient()
  const storageKey = keptTextPrefix(useUser().id, "public-page")
  const savedValues = toPageValues(saved)
  const [initialValues] = useState(() => ({
    ...savedValues,
    ...readKeptText<Partial<PageValues>>(storageKey),
  }))

  const formik = useServerForm({
    initialValues,
    schema: formSchema,
    submit: async (values): Promise<void> => {
      // A page is turned on with exactly what the form shows.
      const isTurningOn = values.isPublic && !saved.isPublic
      const body = toPageChange(isTurningOn ? values : pickChangedValues(values, savedValues))
      const settings = await callApi<PageSettings>("PATCH", PAGE_SETTINGS_URL, { body })
      dropKeptText(storageKey)
      queryClient.setQueryData([PAGE_SETTINGS_URL], settings)
      await formik.setValues(toPageValues(settings))
      notify(
        "Page saved",
        settings.isPublic ? "Anyone can see it." : "It is off, so nobody sees it."
      )
    },
  })

  const changes = pickChangedValues(formik.values, savedValues)
  const hasChanges = Object.keys(changes).length > 0
  useEffect(() => {
    if (hasChanges) writeKeptText(storageKey, changes)
    else dropKeptText(storageKey)
  })
  return {
    formik,
    discard: hasChanges ? () => formik.resetForm({ values: savedValues }) : undefined,
  }
}
