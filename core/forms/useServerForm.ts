import { useMutation } from "@tanstack/react-query"
import { useFormik, type FormikContextType, type FormikValues } from "formik"
import { getFieldErrors, needsSignIn, reasonFor } from "@/core/api/client"
import { validateWith } from "@/core/fieldErrors"
import type * as z from "@/core/zod"

interface ServerFormOptions<Values> {
  initialValues: Values
  schema: z.ZodType
  submit: (values: Values) => Promise<unknown>
}

/** A form that shows a refusal on the fields that it names, and any other failure as `status`. */
export function useServerForm<Values extends FormikValues>({
  initialValues,
  schema,
  submit,
}: ServerFormOptions<Values>): FormikContextType<Values> {
  // As a mutation, a 401 leads to sign-in.
  const { mutateAsync } = useMutation({ mutationFn: submit })
  return useFormik({
    initialValues,
    validate: validateWith(schema),
    // Validating on blur would clear the server's message.
    validateOnBlur: false,
    onSubmit: async (values, { setErrors, setStatus }) => {
      setStatus(undefined)
      try {
        await mutateAsync(values)
      } catch (error) {
        // The form is hidden until the user has signed in again, and can then be resubmitted.
        if (needsSignIn(error)) return
        const errors = getFieldErrors(error) ?? {}
        if (Object.keys(errors).some((field) => field in values)) setErrors(errors as object)
        else setStatus(reasonFor(error))
      }
    },
  })
}
