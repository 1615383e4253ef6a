import { streamFile } from "@/core/http/streamFile"
import { writeJsonChunks } from "@/core/http/streamJson"
import { MAX_PER_PAGE } from "@/core/paging"
import { db } from "@/db/client"
import { findPageSettings } from "@/features/accounts/queries/findPageSettings"
import type { User } from "@/features/accounts/user"
import { buildPersonFilter, walkActivity } from "@/features/activity/walkActivity"
import { listInvitations } from "@/features/authoring/queries/listInvitations"
import { listDownloadableIds, walkHistory, walkPapers } from "./walkDownloadablePapers"

const JSON_FILE = { mediaType: "application/json", extension: "json" }

async function* walkInvitations(user: User): AsyncGenerator<object[]> {
  const sent = await db().invitation.findMany({ where: { paper: { ownerId: user.id } } })
  yield sent.map(({ typedEmail, ...invitation }) => ({
    direction: "sent",
    ...invitation,
    email: typedEmail,
  }))
  for (let page = 1; ; page++) {
    const { items, hasNext } = await listInvitations(user, { page, perPage: MAX_PER_PAGE })
    yield items.map((invitation) => ({ direction: "received", ...invitation }))
    if (!hasNext) return
  }
}

/** Leaves out the entries' names and details, which can be other people's. */
async function* walkAdminActions({ id }: User): AsyncGenerator<object[]> {
  for await (const rows of walkActivity(db(), buildPersonFilter([id]))) {
    yield rows.map(({ createdAt, action, actorId, subjectId, reason }) => ({
      createdAt,
      action,
      isOwnAction: actorId === id,
      subjectId,
      reason,
    }))
  }
}

/** For a signed-in user: all that the site holds about them, as one streamed JSON file. */
export async function exportAccount(user: User): Promise<Response> {
  const expiries = { where: { userId: user.id }, select: { expiresAt: true } } as const
  const [publicPage, sessions, knownBrowsers, paperIds] = await Promise.all([
    findPageSettings(user),
    db().session.findMany(expiries),
    db().knownBrowser.findMany(expiries),
    listDownloadableIds(user),
  ])
  const chunks = writeJsonChunks({
    exportedAt: new Date(),
    profile: user,
    publicPage,
    sessions,
    knownBrowsers,
    invitations: walkInvitations(user),
    papers: walkPapers(user, paperIds),
    history: walkHistory(user, paperIds),
    adminActions: walkAdminActions(user),
  })
  return streamFile("account", JSON_FILE, chunks)
}
