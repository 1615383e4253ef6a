import { useField, useFormikContext } from "formik"
import type { ReactNode } from "react"

interface FormRadioGroupProps {
  name: string
  label: string
  options: { value: string; label: string; hint: string }[]
}

/** Radio buttons that are bound to the Formik value `name`. */
export function FormRadioGroup({ name, label, options }: FormRadioGroupProps): ReactNode {
  const [field, { error }] = useField(name)
  const { submitCount } = useFormikContext()
  return (
    <fieldset className="min-w-0 space-y-2 text-sm">
      <legend className="mb-1.5 font-semibold">{label}</legend>
      {options.map((option) => (
        <label
          key={option.value}
          className="flex cursor-pointer gap-3 rounded-md border border-line p-3 has-checked:border-gold has-checked:bg-tint"
        >
          <input
            {...field}
            type="radio"
            value={option.value}
            checked={field.value === option.value}
            className="size-5 shrink-0 cursor-pointer border-edge bg-card text-[#8a6a12] checked:bg-current focus:ring-0 focus:ring-offset-0"
          />
          <span>
            <span className="block font-semibold">{option.label}</span>
            <span className="text-soft">{option.hint}</span>
          </span>
        </label>
      ))}
      {error && submitCount > 0 && (
        <p role="alert" className="text-bad">
          {error}
        </p>
      )}
    </fieldset>
  )
}
