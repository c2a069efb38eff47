import { sortBy } from 'es-toolkit';
import type * as z from 'zod';
import { recordAudit } from '@/backend/audit';
import { visitInBatches } from '@/backend/batches';
import { getDatabase } from '@/backend/database';
import { publishEvents } from '@/backend/events/publish';
import { defineEndpoint, type Endpoint, type StaffContext } from '@/backend/http/endpoint';
import { ApiError } from '@/backend/http/errors';
import { getTranslator } from '@/backend/i18n/translator';
import { logger } from '@/backend/logger';
import { readTable, type Table, type TableColumn } from '@/backend/spreadsheets/readTable';
import { createSpreadsheetResponse } from '@/backend/spreadsheets/writeSpreadsheet';
import { DEFAULT_TIME_ZONE, LOCALES } from '@/constants/locales';
import type { ModuleName, Permission } from '@/constants/modules';
import { pushCodes } from '@/constants/pushCodes';
import { validateInput } from '@/contracts/fieldErrors';
import type { ImportContracts, ImportInput, ImportResult, ImportStatus } from '@/contracts/imports';
import { acquireLock, runAndRollBack } from '@/database/queries/system';
import { createFieldFormatter, getFieldLabel } from '@/logic/fieldText';
import type { Translate } from '@/logic/translate';

export interface ImportColumn<Field extends string = string> {
  field: Field;
  /** Headers besides the field's label in the four languages. */
  aliases: string[];
  isRequired?: boolean;
}

export interface CellError {
  rowNumber: number;
  field: string;
  message: string;
}

export interface ImportPlan {
  errors: CellError[];
  /** Runs only if the whole file has no error. */
  apply: () => Promise<Pick<ImportResult, 'createdCount' | 'updatedCount'>>;
}

type Numbered<Row> = Row & { rowNumber: number };

interface ParsedTable<Row = object> extends Pick<Table, 'headers'> {
  rowCount: number;
  /** The valid rows. */
  rows: Numbered<Row>[];
  errors: CellError[];
}

interface Importer<Row, Options> {
  /** Its `fields` messages label the columns. */
  moduleName: ModuleName;
  permission: Permission;
  api: ImportContracts<Options>;
  columns: ImportColumn<keyof NoInfer<Row> & string>[];
  /** Parses the text of a row's filled cells. */
  rowSchema: z.ZodType<Row>;
  /** Checks the valid rows against each other and the stored records. */
  plan: (
    context: StaffContext<Options & ImportInput>,
    rows: Numbered<Row>[],
  ) => Promise<ImportPlan>;
}

const PREVIEW_ROW_COUNT = 8;
const MAX_REPORTED_ERROR_COUNT = 500;

/** Exports have this column; an import reads it only to refuse a mix of communities. */
const COMMUNITY_COLUMN: ImportColumn = { field: 'communityId', aliases: ['小区名称'] };

function describeColumns(
  moduleName: ModuleName,
  columns: ImportColumn[],
  translate: Translate,
): TableColumn[] {
  return columns.map((column) => ({
    ...column,
    label: getFieldLabel(translate, moduleName, column.field),
    names: [
      column.field,
      ...column.aliases,
      ...LOCALES.map((locale) => getFieldLabel(getTranslator(locale), moduleName, column.field)),
    ],
  }));
}

async function parseFile<Row>(
  context: StaffContext<ImportInput>,
  columns: TableColumn[],
  rowSchema: z.ZodType<Row>,
): Promise<ParsedTable<Row>> {
  reportProgress(context, { stage: 'reading', rowCount: 0 });
  const table = await readTable(context.input.file, columns);
  const rowCount = table.rows.length;
  reportProgress(context, { stage: 'checking', rowCount });
  const communityNames = new Set(
    table.rows.map(({ values }) => values.communityId).filter(Boolean),
  );
  if (communityNames.size > 1) throw new ApiError(422, 'imports.errors.severalCommunities');

  const rows: Numbered<Row>[] = [];
  const errors: CellError[] = [];
  await visitInBatches(table.rows, ({ rowNumber, values }) => {
    const { value, fieldErrors } = validateInput(rowSchema, values, context.translate);
    if (!fieldErrors) rows.push({ ...value, rowNumber });
    else {
      errors.push(
        ...Object.entries(fieldErrors).map(([field, message]) => ({ rowNumber, field, message })),
      );
    }
  });
  return { headers: table.headers, rowCount, rows, errors };
}

function createRowsError(
  errors: CellError[],
  table: ParsedTable,
  columns: TableColumn[],
): ApiError {
  const getColumnName = (field: string): string =>
    table.headers.find((header) => header.field === field)?.header ??
    columns.find((column) => column.field === field)?.label ??
    '';
  const rowErrors = sortBy(errors, ['rowNumber'])
    .slice(0, MAX_REPORTED_ERROR_COUNT)
    .map(({ rowNumber, field, message }) => ({
      rowNumber,
      columnName: getColumnName(field),
      message,
    }));
  return new ApiError(422, 'imports.errors.invalidRows', {
    values: { count: errors.length },
    data: { rowErrors, errorCount: errors.length },
  });
}

function createPreview(
  moduleName: ModuleName,
  table: ParsedTable,
  translate: Translate,
): ImportResult['preview'] {
  const fields = table.headers
    .map(({ field }) => field)
    .filter((field) => field !== COMMUNITY_COLUMN.field);
  const formatCell = (row: object, field: string): string =>
    createFieldFormatter(
      translate,
      moduleName,
      field,
    )(row[field as keyof object], DEFAULT_TIME_ZONE);
  return {
    columnNames: fields.map((field) => getFieldLabel(translate, moduleName, field)),
    rows: table.rows
      .slice(0, PREVIEW_ROW_COUNT)
      .map((row) => fields.map((field) => formatCell(row, field))),
  };
}

/** Uses the pool, because the import's own transaction would deliver it only at the end. */
function reportProgress({ actor }: StaffContext, record: ImportStatus): void {
  const event = {
    accountIds: [actor.accountId],
    message: { code: pushCodes.importProgress, record },
  };
  publishEvents(getDatabase(), [event]).catch((error) =>
    logger.warn({ err: error }, 'Import progress was not sent'),
  );
}

/** Serves `template` and an all-or-nothing `import`. A dry run does the work and rolls it back. */
export function createImportEndpoints<Row extends object, Options>(
  importer: Importer<Row, Options>,
): Record<keyof ImportContracts, Endpoint> {
  const { moduleName, permission, api } = importer;
  return {
    template: defineEndpoint(api.template, {
      permission,
      handle({ input, translate }) {
        const headers = importer.columns.map(({ field }) =>
          getFieldLabel(translate, moduleName, field),
        );
        const baseName = translate('imports.templateName', {
          title: translate(`${moduleName}.title`),
        });
        return createSpreadsheetResponse(input.format, baseName, headers, []);
      },
    }),
    import: defineEndpoint(api.import, {
      permission,
      async handle(context) {
        const { db, input, translate } = context;
        const columns = describeColumns(
          moduleName,
          [...importer.columns, COMMUNITY_COLUMN],
          translate,
        );
        const table = await parseFile(context, columns, importer.rowSchema);

        await acquireLock(db, 'import', input.communityId);
        const plan = await importer.plan(context, table.rows);
        const errors = [...table.errors, ...plan.errors];
        if (errors.length > 0) throw createRowsError(errors, table, columns);

        if (!input.dryRun) reportProgress(context, { stage: 'saving', rowCount: table.rowCount });
        const counts = await (input.dryRun ? runAndRollBack(db, plan.apply) : plan.apply());
        if (!input.dryRun) {
          const { communityId, file } = input;
          await recordAudit(context, {
            moduleName,
            action: 'import',
            communityId,
            recordName: file.name,
            after: counts,
          });
        }
        return {
          ...counts,
          rowCount: table.rowCount,
          preview: createPreview(moduleName, table, translate),
        };
      },
    }),
  };
}
