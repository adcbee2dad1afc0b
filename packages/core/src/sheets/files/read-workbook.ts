import { unzipSync } from 'fflate';

import { isFarmWorkbook } from '../export/farm-tables';
import { checkCount, megabytes, SHEET_LIMITS, SheetError, tooLarge, type Table } from '../table';
import { FARM_WORKBOOK_LIMITS, type SheetLimits } from '../table';
import { readFormats, UNIX_DAY } from './cell-formats';
import { readRows, readStrings } from './read-cells';
import { visitXml } from './xml';

const MOST_SHEETS = 200;

export async function readWorkbook(bytes: Uint8Array): Promise<Table[]> {
  try {
    return await readSheets(new Archive(bytes));
  } catch (error) {
    if (error instanceof SheetError) throw error;
    throw new SheetError(
      "This workbook can't be read. Open it in a spreadsheet, and save it again as .xlsx or CSV.",
      { cause: error },
    );
  }
}

/** Unpacks one part at a time, and refuses by the listed size before it does. */
class Archive {
  limits: SheetLimits = SHEET_LIMITS;
  private unpacked = 0;

  constructor(private readonly bytes: Uint8Array) {}

  part(path: string | undefined): Uint8Array | undefined {
    if (path === undefined) return undefined;
    const { unpackedBytes } = this.limits;
    return unzipSync(this.bytes, {
      filter: ({ name, size, originalSize }) => {
        if (name !== path) return false;
        this.unpacked += Math.max(size, originalSize);
        if (this.unpacked <= unpackedBytes) return true;
        throw tooLarge(`a workbook can unpack to at most ${megabytes(unpackedBytes)}`);
      },
    })[path];
  }
}

async function readSheets(archive: Archive): Promise<Table[]> {
  const { sheets, paths, unixDay } = await readContents(archive);
  const limits = isFarmWorkbook(sheets) ? FARM_WORKBOOK_LIMITS : SHEET_LIMITS;
  archive.limits = limits;
  let [stringCount, cellCount] = [0, 0];
  const shared = {
    strings: await readStrings(archive.part(paths.get('sharedStrings')), () =>
      checkCount('cells', ++stringCount, limits),
    ),
    formats: await readFormats(archive.part(paths.get('styles')), unixDay),
  };
  const tables: Table[] = [];
  for (const { name, id } of sheets) {
    let rowCount = 0;
    const rows = await readRows(archive.part(paths.get(id)), shared, (width) => {
      checkCount('columns', width, limits);
      checkCount('rows', ++rowCount, limits);
      checkCount('cells', (cellCount += width), limits);
    });
    tables.push({ name, rows });
  }
  return tables;
}

interface Contents {
  readonly sheets: readonly { name: string; id: string }[];
  /** Where each part is, by its id and by its kind. */
  readonly paths: ReadonlyMap<string, string>;
  readonly unixDay: number;
}

async function readContents(archive: Archive): Promise<Contents> {
  const sheets: { name: string; id: string }[] = [];
  const paths = new Map<string, string>();
  let unixDay: number = UNIX_DAY.from1900;
  await visitXml(archive.part('xl/workbook.xml'), {
    open(name, attribute) {
      if (name === 'sheet')
        sheets.push({ name: attribute('name') ?? '', id: attribute(':id') ?? '' });
      if (sheets.length > MOST_SHEETS)
        throw tooLarge(`a workbook can have at most ${MOST_SHEETS} sheets`);
      if (name === 'workbookPr' && /^(?:1|true)$/.test(attribute('date1904') ?? ''))
        unixDay = UNIX_DAY.from1904;
    },
  });
  await visitXml(archive.part('xl/_rels/workbook.xml.rels'), {
    open(_, attribute) {
      const target = attribute('Target') ?? '';
      const path = target.startsWith('/') ? target.slice(1) : `xl/${target}`;
      paths.set(attribute('Id') ?? '', path).set(attribute('Type')?.split('/').at(-1) ?? '', path);
    },
  });
  if (sheets.length === 0) throw new Error('The archive lists no sheets');
  return { sheets, paths, unixDay };
}
