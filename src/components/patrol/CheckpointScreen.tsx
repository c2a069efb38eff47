'use client';

import { QrCode } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { parseAsArrayOf, parseAsInteger, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { FormDialog } from '@/components/form/FormDialog';
import { CommunityField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { Button } from '@/components/ui/Button';
import { patrolCheckpointApi } from '@/contracts/patrol/checkpoint';
import { formatLabelCode } from '@/logic/patrol/labelCode';

const LabelSheet = createLazyComponent(
  async () => (await import('@/components/patrol/LabelSheet')).LabelSheet,
);

/** The checkpoints whose labels are shown; an empty list means all. */
const labelIdsParser = parseAsArrayOf(parseAsInteger).withOptions({ history: 'push' });

export function CheckpointScreen(): ReactNode {
  const t = useTranslations('patrolCheckpoint');
  const [labelIds, setLabelIds] = useQueryState('labels', labelIdsParser);
  if (labelIds) return <LabelSheet ids={labelIds} onClose={() => setLabelIds(null)} />;

  return (
    <ResourceScreen
      api={patrolCheckpointApi}
      columns={[
        'name',
        'communityId',
        'location',
        {
          field: 'labelCode',
          render: ({ labelCode }) => <code>{formatLabelCode(labelCode)}</code>,
        },
        'routeCount',
      ]}
      actions={
        <Button onClick={() => setLabelIds([])}>
          <QrCode />
          {t('printLabels')}
        </Button>
      }
      renderBulkActions={(rows) => (
        <Button onClick={() => setLabelIds(rows.map(({ id }) => id))}>{t('printSelected')}</Button>
      )}
      getRowActions={({ id, name }) => [
        { label: t('showLabel'), onSelect: () => void setLabelIds([id]) },
        {
          label: t('replaceLabel'),
          permission: 'patrolCheckpoint.write',
          isDestructive: true,
          dialog: (
            <FormDialog
              contract={patrolCheckpointApi.replaceLabel}
              defaultValues={{ id }}
              title={t('replaceLabelOf', { name })}
              description={t('replaceLabelWarning')}
              submitLabel={t('replaceLabel')}
              onSuccess={() => setLabelIds([id])}
              isDestructive
            />
          ),
        },
      ]}
      renderFields={() => (
        <>
          <CommunityField />
          <TextField name="name" isRequired />
          <TextField name="location" />
        </>
      )}
    />
  );
}
