import {
  ArrowsHorizontal,
  CheckmarkOutline,
  Download,
  Edit,
  Email,
  Erase,
  Error as Blocked,
  Locked,
  Merge,
  TrashCan,
  Undo,
  Unlocked,
  Upload,
  User,
  UserAdmin,
  View,
  ViewOff,
  type CarbonIconType,
} from "@carbon/icons-react"
import type { Action } from "@/features/activity/actions"

/** `verb` stands between the admin and the subject; `label` names the action in the filter. */
export const ACTION_WORDINGS: Record<
  Action,
  { verb: string; label: string; Icon: CarbonIconType }
> = {
  published: { verb: "published", label: "Published", Icon: View },
  unpublished: { verb: "unpublished", label: "Unpublished", Icon: ViewOff },
  edited: { verb: "edited", label: "Edited", Icon: Edit },
  "taken-down": { verb: "took down", label: "Taken down", Icon: Blocked },
  lifted: { verb: "lifted the take-down of", label: "Take-down lifted", Icon: CheckmarkOutline },
  deleted: { verb: "deleted", label: "Deleted", Icon: TrashCan },
  restored: { verb: "restored", label: "Restored", Icon: Undo },
  merged: { verb: "merged", label: "Merged", Icon: Merge },
  "handed-over": { verb: "handed", label: "Handed over", Icon: ArrowsHorizontal },
  imported: { verb: "imported", label: "Imported", Icon: Upload },
  "papers-exported": { verb: "exported", label: "Papers exported", Icon: Download },
  "admin-granted": { verb: "gave the admin role to", label: "Made admin", Icon: UserAdmin },
  "admin-removed": { verb: "took the admin role from", label: "Admin role removed", Icon: User },
  suspended: { verb: "suspended", label: "Suspended", Icon: Locked },
  reinstated: { verb: "reinstated", label: "Reinstated", Icon: Unlocked },
  "address-changed": { verb: "changed the address of", label: "Address changed", Icon: Email },
  erased: { verb: "erased the account of", label: "Account erased", Icon: Erase },
  "users-exported": { verb: "exported", label: "Users exported", Icon: Download },
}
