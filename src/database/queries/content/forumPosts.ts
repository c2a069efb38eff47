import { sql, type NotNull } from 'kysely';
import type { ForumPost, PortalPostFilters } from '@/contracts/content/forumPost';
import type { Household } from '@/contracts/portal/session';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import { residentApartmentLabel } from '@/database/queries/portal/households';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch } from '@/database/referenceSearch';

interface ReaderFilter {
  /** Limits the rows to those that this resident may see. */
  readerId?: number;
}

export const forumPostQueries = createRecordQueries({
  table: 'forumPosts',
  select: (
    db,
    {
      status,
      topic,
      isMine,
      readerId,
    }: Partial<Pick<ForumPost, 'status'>> & PortalPostFilters & ReaderFilter,
  ) => {
    const isOwnPost = sql<boolean>`("residentId" = ${readerId ?? null})`;
    return db
      .selectFrom('forumPosts')
      .leftJoin('residents', 'residents.id', 'residentId')
      .selectAll('forumPosts')
      .select([
        'residents.name as residentName',
        residentApartmentLabel.as('apartmentLabel'),
        isOwnPost.as('isMine'),
        sql<number>`(SELECT count(*) FROM "forumLikes" WHERE "postId" = "forumPosts".id)`.as(
          'likeCount',
        ),
        sql<number>`(SELECT count(*) FROM "forumComments" WHERE "postId" = "forumPosts".id)`.as(
          'commentCount',
        ),
        sql<boolean>`EXISTS (
          SELECT FROM "forumLikes"
          WHERE "postId" = "forumPosts".id AND "forumLikes"."residentId" = ${readerId ?? null}
        )`.as('isLiked'),
      ])
      .$narrowType<{ residentName: NotNull }>()
      .where(matchesFilters({ status, topic }))
      .$if(Boolean(isMine), (query) => query.where(isOwnPost))
      .$if(readerId !== undefined, (query) =>
        query.where(
          sql<boolean>`(status = 'published' OR (${isOwnPost} AND status <> 'withdrawn'))`,
        ),
      );
  },
  searchColumns: ['content'],
  searchConditions: [createResidentSearch('name')],
});

export const forumCommentQueries = createRecordQueries({
  table: 'forumComments',
  select: (db, { postId, postStatus }: { postId?: number; postStatus?: ForumPost['status'] }) =>
    db
      .selectFrom('forumComments')
      .leftJoin('forumPosts', 'forumPosts.id', 'postId')
      .leftJoin('residents', 'residents.id', 'forumComments.residentId')
      .selectAll('forumComments')
      .select('residents.name as residentName')
      .$narrowType<{ residentName: NotNull }>()
      .where(matchesFilters({ postId, status: postStatus })),
  searchColumns: ['forumComments.content'],
  searchConditions: [createResidentSearch('name', 'forumComments.residentId')],
});

export async function setForumLike(
  db: Database,
  { communityId, residentId }: Household,
  postId: number,
  isLiked: boolean,
): Promise<void> {
  const like = { communityId, residentId, postId };
  if (isLiked) {
    await db
      .insertInto('forumLikes')
      .values(like)
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  } else {
    await db.deleteFrom('forumLikes').where(matchesFilters(like)).execute();
  }
}

export async function isPublishedPostPhoto(db: Database, fileId: string): Promise<boolean> {
  const post = await db
    .selectFrom('forumPosts')
    .select('id')
    .where(sql<boolean>`"photoFileIds" @> ARRAY[${fileId}::uuid]`)
    .where('status', '=', 'published')
    .executeTakeFirst();
  return post !== undefined;
}
