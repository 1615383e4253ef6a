import { useMutation } from "@tanstack/react-query"
import { useFormik, type FormikContextType } from "formik"
import { callApi } from "@/core/api/client"
import { validateWith } from "@/core/fieldErrors"
import { pickChangedValues } from "@/core/forms/pickChangedValues"
import { reportFailure } from "@/core/notifications/notify"
import type { User } from "../user"
import { profileSchema, type ProfileChange } from "../validations"

type ProfileValues = Record<keyof ProfileChange, string>

function toProfileValues(profile: ProfileChange): ProfileValues {
  return {
    firstName: profile.firstName ?? "",
    lastName: profile.lastName ?? "",
    profileImageUrl: profile.profileImageUrl ?? "",
  }
}

export function useProfileForm(
  profile: ProfileChange,
  onSaved: (user: User) => unknown
): FormikContextType<ProfileValues> {
  const savedValues = toProfileValues(profile)
  const save = useMutation({
    mutationFn: (body: ProfileChange) => callApi<User>("PATCH", "/api/auth/user", { body }),
  })
  return useFormik({
    initialValues: savedValues,
    validate: validateWith(profileSchema),
    onSubmit: async (values, { setValues }) => {
      try {
        const user = await save.mutateAsync(pickChangedValues(values, savedValues))
        await setValues(toProfileValues(user))
        await onSaved(user)
      } catch (error) {
        reportFailure(error, "Failed to save your profile")
      }
    },
  })
}
