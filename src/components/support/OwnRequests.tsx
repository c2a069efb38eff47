'use client';

import { ChevronRight } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { useEffect, useState, type ReactNode } from 'react';
import { AssistanceDialog, FeedbackDrawer } from '@/components/navigation/lazyDialogs';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { feedbackStatusField, FeedbackThread } from '@/components/support/FeedbackThread';
import { TicketConversation, ticketStatusField } from '@/components/support/TicketConversation';
import { Card } from '@/components/ui/Card';
import { DialogButton } from '@/components/ui/DialogButton';
import { FieldValue } from '@/components/ui/FieldValue';
import { EmptyState, QueryState } from '@/components/ui/States';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import { feedbackApi } from '@/contracts/support/feedback';
import { supportTicketApi } from '@/contracts/support/supportTicket';
import { useApiMutation, useApiQuery } from '@/hooks/useApi';

interface RequestRowProps {
  request: {
    id: number;
    content: string | null;
    contactName: string;
    createdAt: string;
    hasUnreadReply: boolean;
  };
  markReadContract: typeof feedbackApi.markRead;
  status: ReactNode;
  children: ReactNode;
}

/** Opens by itself for an unread reply, which then counts as read. */
function RequestRow({ request, markReadContract, status, children }: RequestRowProps): ReactNode {
  const { id, hasUnreadReply } = request;
  const { mutate: markRead } = useApiMutation(markReadContract);
  const [isOpen, setIsOpen] = useState(hasUnreadReply);
  if (hasUnreadReply && !isOpen) setIsOpen(true);

  useEffect(() => {
    if (hasUnreadReply) markRead({ id });
  }, [hasUnreadReply, id, markRead]);

  return (
    <details
      open={isOpen}
      onToggle={(event) => setIsOpen(event.currentTarget.open)}
      className="group border-b last:border-0"
    >
      <summary className="flex list-none items-center gap-3 px-4 py-3 -outline-offset-2">
        <ChevronRight className="text-muted transition-transform group-open:rotate-90" />
        <span className="min-w-0 flex-1 truncate font-medium">
          {request.content ?? request.contactName}
        </span>
        <span className="text-xs text-muted max-sm:hidden">
          <FieldValue row={request} field="createdAt" />
        </span>
        {status}
      </summary>
      {isOpen && <div className="space-y-4 px-4 pb-4">{children}</div>}
    </details>
  );
}

/** The caller's feedback and tickets. The page needs the `feedback` and `supportTicket` namespaces. */
export function OwnRequests(): ReactNode {
  const t = useTranslations();
  const feedbackQuery = useApiQuery(feedbackApi.ownList, { pageSize: MAX_PAGE_SIZE });
  const ticketQuery = useApiQuery(supportTicketApi.ownList, { pageSize: MAX_PAGE_SIZE });
  const emptyState = (
    <EmptyState title={t('common.empty')} description={t('profile.noRequestsHint')} />
  );
  return (
    <div className="grid items-start gap-4 xl:grid-cols-2">
      <ModuleScope name="feedback">
        <Card
          title={t('feedback.title')}
          actions={
            <DialogButton dialog={<FeedbackDrawer />}>{t('feedbackForm.title')}</DialogButton>
          }
        >
          <QueryState query={feedbackQuery}>
            {({ items }) =>
              items.length === 0
                ? emptyState
                : items.map((feedback) => (
                    <RequestRow
                      key={feedback.id}
                      request={feedback}
                      markReadContract={feedbackApi.markRead}
                      status={<FieldValue row={feedback} {...feedbackStatusField} />}
                    >
                      <FeedbackThread feedback={feedback} />
                    </RequestRow>
                  ))
            }
          </QueryState>
        </Card>
      </ModuleScope>
      <ModuleScope name="supportTicket">
        <Card
          title={t('supportTicket.title')}
          actions={
            <DialogButton dialog={<AssistanceDialog />}>{t('assistanceForm.title')}</DialogButton>
          }
        >
          <QueryState query={ticketQuery}>
            {({ items }) =>
              items.length === 0
                ? emptyState
                : items.map((ticket) => (
                    <RequestRow
                      key={ticket.id}
                      request={ticket}
                      markReadContract={supportTicketApi.markRead}
                      status={<FieldValue row={ticket} {...ticketStatusField} />}
                    >
                      <TicketConversation ticket={ticket} />
                    </RequestRow>
                  ))
            }
          </QueryState>
        </Card>
      </ModuleScope>
    </div>
  );
}
