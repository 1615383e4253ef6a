// What the API answers about co-editors.

/** A person on a paper. `id` is the invitation's if they are "invited", and otherwise the user's. */
export interface PaperEditorEntry {
  id: string
  role: "owner" | "co-editor" | "invited"
  /** Empty for an invitation, and for a user who has given no name. */
  name: string
  email: string | null
}

export interface ReceivedInvitation {
  id: string
  paperId: string
  title: string
  inviterName: string
  inviterEmail: string
  createdAt: string
  expiresAt: string
}

export function buildEditorsUrl(paperId: string): string {
  return `/api/papers/${paperId}/editors`
}

export const INVITATIONS_URL = "/api/invitations"
