'use client';

import type { ReactNode } from 'react';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Chip } from '@/components/ui/Chip';
import { accessGroupApi } from '@/contracts/access/accessGroup';
import { accessPointApi } from '@/contracts/devices/accessPoint';

const SHOWN_NAME_COUNT = 3;

function AccessPointChips({ names }: { names: string[] }): ReactNode {
  const hiddenNames = names.slice(SHOWN_NAME_COUNT);
  return (
    <span className="inline-flex flex-wrap gap-1 max-sm:justify-end">
      {names.slice(0, SHOWN_NAME_COUNT).map((name) => (
        <Chip key={name}>{name}</Chip>
      ))}
      {hiddenNames.length > 0 && (
        <Chip tone="info" title={hiddenNames.join(', ')}>{`+${hiddenNames.length}`}</Chip>
      )}
    </span>
  );
}

export function AccessGroupScreen(): ReactNode {
  return (
    <ResourceScreen
      api={accessGroupApi}
      columns={[
        'name',
        'communityId',
        'description',
        {
          field: 'accessPointNames',
          render: (group) => <AccessPointChips names={group.accessPointNames} />,
        },
        'cardCount',
      ]}
      renderFields={() => (
        <>
          <CommunityField dependentFields={['accessPointIds']} />
          <TextField name="name" isRequired />
          <OptionField
            name="accessPointIds"
            contract={accessPointApi.data}
            parentField="communityId"
            isMultiple
            isRequired
          />
          <TextField name="description" />
        </>
      )}
    />
  );
}
