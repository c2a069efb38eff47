'use client';

import type { ReactNode } from 'react';
import {
  pictureColumn,
  publicationStatusColumn,
  publicationStatusFilter,
} from '@/components/content/contentColumns';
import { ScheduleFields } from '@/components/content/ContentFields';
import { SelectField } from '@/components/form/ChoiceFields';
import { ImageField } from '@/components/form/ImageField';
import { CommunityField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { FieldValue } from '@/components/ui/FieldValue';
import { advertisementApi, placementSchema } from '@/contracts/content/advertisement';

export function AdvertisementScreen(): ReactNode {
  return (
    <ResourceScreen
      api={advertisementApi}
      getRecordName={(advertisement) => advertisement.title}
      defaultValues={{ isPublished: true, placement: 'home' }}
      columns={[
        {
          field: 'title',
          render: ({ title, advertiserName }) => (
            <span>
              {title}
              <span className="block text-xs font-normal text-muted">{advertiserName}</span>
            </span>
          ),
        },
        pictureColumn,
        'communityId',
        'placement',
        publicationStatusColumn,
        'endsAt',
        'viewCount',
        {
          field: 'clickCount',
          isNumeric: true,
          render: (advertisement) =>
            advertisement.placement !== 'lobby' && (
              <FieldValue row={advertisement} field="clickCount" />
            ),
        },
      ]}
      filters={[publicationStatusFilter, { field: 'placement', values: placementSchema.options }]}
      renderFields={() => (
        <>
          <CommunityField dependentFields={['imageFileId']} />
          <TextField name="title" isRequired />
          <TextField name="advertiserName" isRequired />
          <SelectField name="placement" values={placementSchema.options} isRequired />
          <ImageField name="imageFileId" contract={advertisementApi.upload} isRequired />
          <TextField name="linkUrl" inputMode="url" />
          <ScheduleFields />
        </>
      )}
    />
  );
}
