import { sql } from 'kysely';

/**
 * Who may read a challenge: the one statement of that rule. The query must include `challenges`.
 * One that curators took back to draft stays open to those who had started it.
 */
export const readableBy = (userId) => sql`(
  challenges.status in ('published', 'archived') and (
    challenges.source = 'catalogue'
    or challenges."ownerId" = ${userId}
    or (challenges.visibility = 'friends' and exists (
      select 1 from friends as shared
      where shared."userId" = ${userId} and shared."friendId" = challenges."ownerId"
    ))
  )
  or challenges.status = 'draft' and exists (
    select 1 from "participationIds" as started
    where started."userId" = ${userId} and started."challengeId" = challenges.id
  )
)`;

/** The same as a column named `readable`, which is truthy on both engines. */
export const readableColumn = (userId) => readableBy(userId).as('readable');

/** The display name of a challenge's owner, as `ownerName`. Null for the catalogue and the member's own. */
export const ownerNameColumn = (userId) =>
  sql`case when challenges."ownerId" != ${userId} then (
    select "displayName" from users as owner where owner.id = challenges."ownerId"
  ) end`.as('ownerName');

/** Neither has blocked the other. The query must include `users`. */
export const visibleTo = (userId) => sql`(
  not exists (select 1 from blocks where blocks."userId" = ${userId} and blocks."blockedId" = users.id)
  and not exists (select 1 from blocks where blocks."userId" = users.id and blocks."blockedId" = ${userId})
)`;
