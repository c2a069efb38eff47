'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { RecordDrawer } from '@/components/ui/RecordDrawer';
import { feedbackStatusField, FeedbackThread } from '@/components/support/FeedbackThread';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Button } from '@/components/ui/Button';
import { DetailList } from '@/components/ui/DetailList';
import { DialogBody } from '@/components/ui/Dialog';
import { useSession } from '@/contexts/SessionContext';
import { feedbackApi, feedbackStatusSchema, type Feedback } from '@/contracts/support/feedback';
import { useApiMutation } from '@/hooks/useApi';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';

const { add, edit, ...queueApi } = feedbackApi;

function FeedbackDetails({ feedback }: { feedback: Feedback }): ReactNode {
  const t = useTranslations('feedback');
  const change = useApiMutation(feedbackApi.edit);
  const canWrite = useSession().hasPermission('feedback.write');
  const isClosed = feedback.status === 'closed';
  return (
    <DialogBody>
      <DetailList
        record={feedback}
        fields={[feedbackStatusField, 'username', 'mobile', 'communityNames']}
        className="border-b pb-4"
      />
      <FeedbackThread feedback={feedback}>
        {canWrite && (
          <Button
            isPending={change.isPending}
            onClick={() => change.mutate({ ...feedback, status: isClosed ? 'open' : 'closed' })}
          >
            {t(isClosed ? 'reopen' : 'markClosed')}
          </Button>
        )}
      </FeedbackThread>
    </DialogBody>
  );
}

export function FeedbackScreen(): ReactNode {
  const t = useTranslations();
  const [, openFeedback] = useOpenRecordId();
  return (
    <>
      <ResourceScreen
        api={queueApi}
        columns={[
          {
            field: 'content',
            render: ({ content }) => <span className="line-clamp-2">{content}</span>,
          },
          feedbackStatusField,
          'contactName',
          'mobile',
          'communityNames',
          { field: 'replies', isNumeric: true, render: ({ replies }) => replies.length },
          'createdAt',
        ]}
        filters={[{ field: 'status', values: feedbackStatusSchema.options }]}
        getRecordName={({ contactName, id }) => `${contactName} #${id}`}
        getRowActions={({ id, status }) => [
          {
            label: t(status === 'open' ? 'feedback.reply' : 'common.details'),
            onSelect: () => openFeedback(id),
          },
        ]}
        renderFields={() => null}
      />
      <RecordDrawer contract={feedbackApi.detail} title={t('feedback.title')}>
        {(feedback) => <FeedbackDetails feedback={feedback} />}
      </RecordDrawer>
    </>
  );
}
