import type { ReactNode } from "react"
import { KEYHOLE } from "@/features/institute/components/art/ornaments"
import { DocumentPage } from "@/features/institute/components/documents/DocumentPage"
import { pageMetadata } from "@/features/institute/pageMetadata"
import { PRIVACY_STATEMENT } from "@/features/privacy/statement"

export const metadata = pageMetadata("/privacy", PRIVACY_STATEMENT)

export default function PrivacyPage(): ReactNode {
  return <DocumentPage {...PRIVACY_STATEMENT} drawing={KEYHOLE} />
}
