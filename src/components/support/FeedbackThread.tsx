'use client';

import { Send } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { useState, type ReactNode } from 'react';
import { Form, FormError, SubmitButton } from '@/components/form/Form';
import { TextAreaField } from '@/components/form/TextFields';
import { Conversation } from '@/components/support/Conversation';
import { useSession } from '@/contexts/SessionContext';
import { feedbackApi, type Feedback } from '@/contracts/support/feedback';

export const feedbackStatusField = {
  field: 'status',
  tones: { open: 'warning', answered: 'success', closed: 'neutral' },
} as const;

/** A report with its replies, and the form for the next one. `children` are further buttons. */
export function FeedbackThread({
  feedback,
  children,
}: {
  feedback: Feedback;
  children?: ReactNode;
}): ReactNode {
  const t = useTranslations('feedback');
  const { user, hasPermission } = useSession();
  const canReply = feedback.accountId === user.id || hasPermission('feedback.write');
  // A new key empties the form.
  const [sentCount, setSentCount] = useState(0);
  return (
    <>
      <Conversation
        messages={[
          { ...feedback, authorName: feedback.contactName, isFromSupport: false },
          ...feedback.replies,
        ]}
      />
      {canReply && (
        <Form
          key={sentCount}
          contract={feedbackApi.reply}
          defaultValues={{ feedbackId: feedback.id }}
          successMessage={t('replySent')}
          onSuccess={() => setSentCount(sentCount + 1)}
          className="space-y-3"
        >
          <TextAreaField name="content" label={t('yourReply')} />
          <FormError />
          <div className="flex flex-wrap justify-end gap-2">
            {children}
            <SubmitButton>
              <Send />
              {t('sendReply')}
            </SubmitButton>
          </div>
        </Form>
      )}
    </>
  );
}
