'use client';

import { useQueryClient } from '@tanstack/react-query';
import { Image as ImageIcon } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { DeleteTextDialog } from '@/components/content/DeleteTextDialog';
import { ForumPostDialog } from '@/components/content/ForumPostDialog';
import { postStatusTones } from '@/components/content/PostContent';
import { DataTable } from '@/components/table/DataTable';
import { PageHeader } from '@/components/ui/PageHeader';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import {
  forumCommentApi,
  forumPostApi,
  forumPostStatusSchema,
  forumTopicSchema,
} from '@/contracts/content/forumPost';
import { usePushMessages } from '@/hooks/usePushMessages';

const VIEWS = ['posts', 'comments'] as const;

function PostTable(): ReactNode {
  const t = useTranslations();
  const queryClient = useQueryClient();
  usePushMessages(({ kind }) => {
    if (kind === 'forumPost') {
      void queryClient.invalidateQueries({ queryKey: [forumPostApi.list.path] });
    }
  });
  return (
    <DataTable
      api={forumPostApi}
      columns={[
        {
          field: 'content',
          render: ({ content, photoFileIds }) => (
            <span className="line-clamp-2 max-w-md">
              {photoFileIds.length > 0 && (
                <ImageIcon
                  role="img"
                  aria-label={t('common.fields.photoFileIds')}
                  className="mr-1 inline text-muted"
                />
              )}
              {content}
            </span>
          ),
        },
        'communityId',
        'residentName',
        'topic',
        { field: 'status', tones: postStatusTones },
        'commentCount',
        'createdAt',
      ]}
      filters={[
        { field: 'status', values: forumPostStatusSchema.options },
        { field: 'topic', values: forumTopicSchema.options },
      ]}
      getRowActions={({ id, status }) => [
        {
          label: t(status === 'pending' ? 'forumPost.review' : 'forumPost.open'),
          dialog: <ForumPostDialog id={id} />,
        },
      ]}
    />
  );
}

function CommentTable(): ReactNode {
  const t = useTranslations();
  return (
    <DataTable
      api={forumCommentApi}
      urlPrefix="comment"
      columns={['content', 'communityId', 'residentName', 'createdAt']}
      getRowActions={(comment) => [
        { label: t('forumPost.openPost'), dialog: <ForumPostDialog id={comment.postId} /> },
        {
          label: t('common.delete'),
          permission: 'forumPost.write',
          isDestructive: true,
          dialog: <DeleteTextDialog contract={forumCommentApi.del} record={comment} />,
        },
      ]}
    />
  );
}

export function ForumScreen(): ReactNode {
  const t = useTranslations('forumPost');
  const { view, viewSwitch } = useViewSwitch(VIEWS, (name) => t(`views.${name}`));
  return (
    <>
      <PageHeader>{viewSwitch}</PageHeader>
      {view === 'posts' ? <PostTable /> : <CommentTable />}
    </>
  );
}
