import { sha256 } from "@/core/hash"
import { badInput } from "@/core/http/HttpError"
import { formatCount } from "@/core/text/format"
import { db, type Transaction } from "@/db/client"
import { hashCode } from "../secrets"
import type { CodeProof } from "../validations"

const EXPIRED_MESSAGE = "This code has expired or was already used. Ask for a new one."

/**
 * Checks a code that was sent for `userId`, or for signing in if that is null. Then runs `action`
 * with its address, in the transaction that deletes the code.
 */
export async function redeemCode<Result>(
  { requestId, code }: CodeProof,
  userId: string | null,
  action: (tx: Transaction, email: string) => Promise<Result>
): Promise<Result> {
  const idHash = sha256(requestId)
  // One statement takes the attempt before the comparison, so concurrent guesses are counted.
  const [request] = await db().signInRequest.updateManyAndReturn({
    where: { idHash, userId, triesLeft: { gt: 0 }, expiresAt: { gt: new Date() } },
    data: { triesLeft: { decrement: 1 } },
  })
  if (!request) throw badInput({ code: EXPIRED_MESSAGE })
  if (request.codeHash !== hashCode(requestId, code)) {
    const advice =
      request.triesLeft > 0
        ? `You have ${formatCount(request.triesLeft, "try", "tries")} left.`
        : "That was the last try, so ask for a new one."
    throw badInput({ code: `That code is not right. ${advice}` })
  }

  return db().$transaction(async (tx) => {
    const { count } = await tx.signInRequest.deleteMany({ where: { idHash } })
    if (count === 0) throw badInput({ code: EXPIRED_MESSAGE })
    return action(tx, request.email)
  })
}
