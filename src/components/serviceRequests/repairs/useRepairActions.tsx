'use client';

import { useTranslations } from 'next-intl';
import { TicketActionDialog } from '@/components/serviceRequests/tickets/TicketActionDialog';
import type { RowAction } from '@/components/table/RowActions';
import { useSession } from '@/contexts/SessionContext';
import { repairTicketApi, type RepairTicket } from '@/contracts/serviceRequests/repairTicket';
import { useApiMutation } from '@/hooks/useApi';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';
import { listRepairActions, type RepairAction } from '@/logic/serviceRequests/repairWorkflow';

type RepairRowAction = RowAction & { name: RepairAction };

/** Returns the function that lists what the user may do with a ticket, the next step first. */
export function useRepairActions(): (ticket: RepairTicket) => RepairRowAction[] {
  const t = useTranslations('repairTicket');
  const { user, hasPermission } = useSession();
  const [, setOpenId] = useOpenRecordId();
  const mutations = {
    claim: useApiMutation(repairTicketApi.claim, { successMessage: t('claimed') }),
    start: useApiMutation(repairTicketApi.start, { successMessage: t('started') }),
    resume: useApiMutation(repairTicketApi.resume, { successMessage: t('started') }),
  };
  const rights = {
    accountId: user.id,
    canDispatch: hasPermission('repairTicket.write'),
    canWork: hasPermission('repairTicket.work'),
  };

  function describeAction(ticket: RepairTicket, name: RepairAction): RepairRowAction {
    const action = { name, label: t(`actions.${name}`), isDestructive: name === 'cancel' };
    if (name === 'claim' || name === 'start' || name === 'resume') {
      const { isPending, mutate } = mutations[name];
      return { ...action, onSelect: () => isPending || mutate({ id: ticket.id }) };
    }
    const hidesTicket = name === 'transfer' && !hasPermission('repairTicket.readAll');
    const dialog = (
      <TicketActionDialog
        api={repairTicketApi}
        contract={repairTicketApi[name]}
        action={name}
        ticket={ticket}
        onSuccess={() => hidesTicket && setOpenId(null)}
      />
    );
    return { ...action, dialog };
  }

  return (ticket) => listRepairActions(rights, ticket).map((name) => describeAction(ticket, name));
}
