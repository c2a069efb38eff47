import { recordAudit } from '@/backend/audit';
import { iterateBatches } from '@/backend/batches';
import type { StaffContext } from '@/backend/http/endpoint';
import {
  createSpreadsheetResponse,
  type Cell,
  type HeaderGroup,
} from '@/backend/spreadsheets/writeSpreadsheet';
import { DEFAULT_TIME_ZONE } from '@/constants/locales';
import type { ModuleName } from '@/constants/modules';
import type { ExportFormat } from '@/contracts/resource';
import {
  listCommunitySummaries,
  type CommunitySummary,
} from '@/database/queries/communities/communities';
import { createFieldFormatter, getFieldLabel } from '@/logic/fieldText';
import { formatCents } from '@/logic/money';

interface RecordExport<Row> {
  moduleName: ModuleName;
  fields: (keyof Row & string)[];
  values?: { [Field in keyof Row]?: (row: Row, context: StaffContext) => string };
  /** Every row, or a stream of batches. */
  rows: Row[] | AsyncIterable<Row[]>;
  headerGroups?: HeaderGroup[];
}

/** Other requests run between batches, so each takes only a few milliseconds to write. */
const batchSizes: Record<ExportFormat, number> = { csv: 200, xlsx: 20 };

/** Audits the export and streams `rows` with the labels and formats that the screens use. */
export async function exportRecords<Row extends object>(
  context: StaffContext<{ format: ExportFormat }>,
  { moduleName, fields, values, rows, headerGroups }: RecordExport<Row>,
): Promise<Response> {
  const { db, scope, translate, input } = context;
  const communities = await listCommunitySummaries(db, scope);
  const communitiesById = new Map(communities.map((community) => [community.id, community]));
  await recordAudit(context, {
    moduleName,
    action: 'export',
    communityId: scope !== 'all' && scope.length === 1 ? scope[0] : null,
    after: input,
  });

  const cellReaders = fields.map((field) => {
    const getCustomText = values?.[field];
    const formatValue = createFieldFormatter(translate, moduleName, field);
    const isMoney = field.endsWith('Cents');
    return (row: Row, community: CommunitySummary | undefined): Cell => {
      if (getCustomText) return getCustomText(row, context);
      if (field === 'communityId') return community?.name ?? '';
      const value = row[field];
      if (typeof value === 'number' && isMoney) return { decimal: formatCents(value) };
      const text = formatValue(value, community?.timeZone ?? DEFAULT_TIME_ZONE);
      return typeof value === 'number' && text === String(value) ? { decimal: text } : text;
    };
  });

  function readCells(row: Row): Cell[] {
    const community = communitiesById.get((row as { communityId: number }).communityId);
    return cellReaders.map((readCell) => readCell(row, community));
  }

  async function* generateCells(): AsyncGenerator<Cell[][]> {
    for await (const fetchedRows of Array.isArray(rows) ? [rows] : rows) {
      for await (const batch of iterateBatches(fetchedRows, batchSizes[input.format])) {
        yield batch.map(readCells);
      }
    }
  }

  const headers = fields.map((field) => getFieldLabel(translate, moduleName, field));
  return createSpreadsheetResponse(
    input.format,
    translate(`${moduleName}.title`),
    headers,
    generateCells(),
    headerGroups,
  );
}
