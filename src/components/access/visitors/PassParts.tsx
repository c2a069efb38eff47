'use client';

import { useFormatter, useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { SwitchField } from '@/components/form/ChoiceFields';
import { DateTimeField } from '@/components/form/DateTimeField';
import { FieldRow } from '@/components/form/Field';
import { FormDialog } from '@/components/form/FormDialog';
import { TextField } from '@/components/form/TextFields';
import type { Tone } from '@/components/ui/Chip';
import { CopyField } from '@/components/ui/CopyField';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { QrCode } from '@/components/ui/QrCode';
import type { VisitorPass } from '@/contracts/access/visitorPass';
import type { Contract } from '@/contracts/contract';
import { formatPassCode } from '@/logic/access/visitorPasses';

// The parts of a visitor pass that the console and the portal share.

export const passTones: Partial<Record<VisitorPass['status'], Tone>> = {
  valid: 'success',
  upcoming: 'info',
};

/** Returns the function that writes the time in which a pass is valid. */
export function usePassPeriodText(): (pass: VisitorPass, timeZone?: string) => string {
  const format = useFormatter();
  return ({ startsAt, endsAt }, timeZone) =>
    format.dateTimeRange(new Date(startsAt), new Date(endsAt), {
      timeZone,
      month: 'short',
      day: 'numeric',
      hour: '2-digit',
      minute: '2-digit',
      hourCycle: 'h23',
    });
}

export function PassFields({ timeZone }: { timeZone?: string }): ReactNode {
  return (
    <>
      <TextField name="visitorName" isRequired />
      <TextField name="purpose" />
      <FieldRow>
        <TextField name="visitorMobile" type="tel" />
        <TextField name="plate" />
      </FieldRow>
      <FieldRow>
        <DateTimeField name="startsAt" timeZone={timeZone} />
        <DateTimeField name="endsAt" timeZone={timeZone} />
      </FieldRow>
      <SwitchField name="isSingleUse" />
    </>
  );
}

export function PassDialog({
  pass,
  timeZone,
}: {
  pass: VisitorPass;
  timeZone?: string;
}): ReactNode {
  const t = useTranslations('passDialog');
  const { visitorName, apartmentLabel, passCode } = pass;
  const period = usePassPeriodText()(pass, timeZone);
  return (
    <Dialog title={t('title', { name: visitorName })} description={t('hint')}>
      <DialogBody>
        {/* Takes the initial focus, so that a screenshot shows no selected text. */}
        <div
          tabIndex={0}
          role="group"
          aria-label={visitorName}
          className="flex flex-col items-center gap-1 rounded-xl bg-subtle p-4 text-center"
        >
          <QrCode value={passCode} label={t('qrCode')} className="size-56" />
          <p className="mt-2 font-heading text-2xl font-bold tracking-wider tabular-nums">
            {formatPassCode(passCode)}
          </p>
          <p className="font-medium">{apartmentLabel}</p>
          <p className="text-sm text-muted">{period}</p>
        </div>
        <CopyField
          label={t('invitationLabel')}
          value={t('invitation', { passCode, apartmentLabel, period })}
        />
      </DialogBody>
    </Dialog>
  );
}

export function PassRevocationDialog({
  contract,
  pass,
}: {
  contract: Contract<{ id: number }>;
  pass: VisitorPass;
}): ReactNode {
  const t = useTranslations('passDialog');
  return (
    <FormDialog
      contract={contract}
      defaultValues={{ id: pass.id }}
      title={t('revokeTitle', { name: pass.visitorName })}
      description={t('revokeHint')}
      submitLabel={t('revoke')}
      successMessage={t('revoked')}
      isDestructive
    />
  );
}
