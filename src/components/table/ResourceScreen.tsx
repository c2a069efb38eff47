'use client';

import { Plus, Upload } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { parseAsBoolean, parseAsInteger, useQueryStates } from 'nuqs';
import type { ReactNode } from 'react';
import type { FieldValues } from 'react-hook-form';
import { FormDialog } from '@/components/form/FormDialog';
import { DataTable, type DataTableProps } from '@/components/table/DataTable';
import { LazyImportDialog } from '@/components/table/LazyImportDialog';
import type { RowAction } from '@/components/table/RowActions';
import { Button } from '@/components/ui/Button';
import { Dialog, preloadDialog } from '@/components/ui/Dialog';
import { DialogButton } from '@/components/ui/DialogButton';
import { PageHeader } from '@/components/ui/PageHeader';
import { QueryState } from '@/components/ui/States';
import type { Permission } from '@/constants/modules';
import { useModuleName } from '@/contexts/ModuleContext';
import { useSession } from '@/contexts/SessionContext';
import type { Contract } from '@/contracts/contract';
import type { ImportContracts } from '@/contracts/imports';
import type { ListContracts } from '@/contracts/resource';
import { useApiQuery } from '@/hooks/useApi';
import { useTranslate } from '@/hooks/useFieldText';

interface NamedRecord {
  id: number;
  name?: string | null;
}

interface ResourceScreenProps<Row, Filters, Created> extends DataTableProps<Row, Filters> {
  /** Each of `add`, `edit`, `del` and `import` that it has gets its button. */
  api: ListContracts<Row, Filters> &
    Partial<
      ImportContracts &
        Record<'edit' | 'del', Contract> & { add: Contract<unknown, unknown, Created> }
    >;
  /** The fields of the drawer. `record` is undefined for a new one. */
  renderFields: (record: NoInfer<Row> | undefined) => ReactNode;
  /** The values of a new record, besides the chosen community. */
  defaultValues?: FieldValues;
  /** The default is the record's `name`. */
  getRecordName?: (record: NoInfer<Row>) => string;
  /** Hides "Edit" and "Delete" for a record that can no longer change. */
  isLocked?: (record: NoInfer<Row>) => boolean;
  onCreated?: (record: NoInfer<Created>) => void;
  /** Replaces the module's write permission for creating and deleting. */
  createPermission?: Permission;
  /** Replaces "Save" on the drawer of a new record. */
  createLabel?: string;
  drawerLayout?: 'drawer' | 'wideDrawer';
  /** Shown between the page header and the table. */
  summary?: ReactNode;
  /** Shown instead of the table, for another view of the same records. */
  children?: ReactNode;
}

const drawerParsers = { create: parseAsBoolean, edit: parseAsInteger };

/** A module's page: its table, and the drawer that `?create=true` and `?edit=<id>` open. */
export function ResourceScreen<Row extends NamedRecord, Filters, Created>(
  props: ResourceScreenProps<Row, Filters, Created>,
): ReactNode {
  const moduleName = useModuleName();
  const writePermission = `${moduleName}.write` as Permission;
  const {
    api,
    renderFields,
    defaultValues,
    getRecordName = (record) => record.name ?? '',
    isLocked,
    onCreated,
    createPermission = writePermission,
    createLabel,
    drawerLayout = 'drawer',
    actions,
    summary,
    children,
    ...tableProps
  } = props;
  const t = useTranslations('common');
  const translate = useTranslate();
  const { hasPermission, communityId } = useSession();
  const [drawer, setDrawer] = useQueryStates(drawerParsers);
  const canCreate = hasPermission(createPermission);
  const editedId = hasPermission(writePermission) ? drawer.edit : null;
  // An edit starts from the stored record, never from a cached one with an old `rowVersion`.
  const editedRecord = useApiQuery(
    api.detail,
    { id: editedId! },
    { enabled: editedId !== null, gcTime: 0 },
  );
  const drawerProps = { layout: drawerLayout, isModal: false, onClose: () => void setDrawer(null) };

  function getRowActions(row: Row): RowAction[] {
    const deleteDialog = api.del && (
      <FormDialog
        contract={api.del}
        defaultValues={{ id: row.id }}
        title={t('deleteRecord', { name: getRecordName(row) })}
        description={t('deleteWarning')}
        submitLabel={t('delete')}
        successMessage={t('deleted')}
        isDestructive
      />
    );
    return [
      {
        label: t('edit'),
        permission: writePermission,
        isHidden: !api.edit || isLocked?.(row),
        onSelect: () => void setDrawer({ create: null, edit: row.id }),
      },
      ...(props.getRowActions?.(row) ?? []),
      {
        label: t('delete'),
        permission: createPermission,
        isHidden: !api.del || isLocked?.(row),
        isDestructive: true,
        dialog: deleteDialog,
      },
    ];
  }

  return (
    <>
      <PageHeader>
        {actions}
        {canCreate && api.import && (
          <DialogButton dialog={<LazyImportDialog api={api as ImportContracts} />}>
            <Upload />
            {t('import')}
          </DialogButton>
        )}
        {canCreate && api.add && (
          <Button
            variant="primary"
            data-opens-form
            onPointerEnter={preloadDialog}
            onFocus={preloadDialog}
            onClick={() => setDrawer({ create: true, edit: null })}
          >
            <Plus />
            {translate(`${moduleName}.add`)}
          </Button>
        )}
      </PageHeader>
      {summary}
      {children || <DataTable {...tableProps} api={api} getRowActions={getRowActions} />}

      {drawer.create && canCreate && api.add && (
        <FormDialog
          {...drawerProps}
          title={translate(`${moduleName}.add`)}
          contract={api.add}
          defaultValues={{ communityId, ...defaultValues }}
          submitLabel={createLabel}
          draftKey="create"
          onSuccess={onCreated}
        >
          {renderFields(undefined)}
        </FormDialog>
      )}
      {editedId !== null && api.edit && editedRecord.data && (
        <FormDialog
          {...drawerProps}
          key={editedId}
          title={t('editRecord', { name: getRecordName(editedRecord.data) })}
          contract={api.edit}
          defaultValues={editedRecord.data}
          successMessage={t('updated')}
          draftKey={`edit:${editedId}`}
        >
          {renderFields(editedRecord.data)}
        </FormDialog>
      )}
      {editedId !== null && !editedRecord.data && editedRecord.failureCount > 0 && (
        <Dialog {...drawerProps} title={t('edit')}>
          <QueryState query={editedRecord}>{() => null}</QueryState>
        </Dialog>
      )}
    </>
  );
}
