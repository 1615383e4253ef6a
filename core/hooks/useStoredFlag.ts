import { useEffect, useState } from "react"
import { tryStorageAccess } from "@/core/tryStorageAccess"

/**
 * A flag that survives a reload of the tab, and is cleared when its component unmounts. For a dialog
 * whose user leaves to read a mail. The server must not render the component.
 */
export function useStoredFlag(storageKey: string): [boolean, (isSet: boolean) => void] {
  const [isSet, setFlag] = useState(() =>
    Boolean(tryStorageAccess(() => sessionStorage.getItem(storageKey)))
  )
  useEffect(() => {
    if (!isSet) return
    tryStorageAccess(() => sessionStorage.setItem(storageKey, "true"))
    return () => tryStorageAccess(() => sessionStorage.removeItem(storageKey))
  }, [isSet, storageKey])
  return [isSet, setFlag]
}
