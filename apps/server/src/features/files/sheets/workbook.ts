import { FILE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { strFromU8, unzipSync, zipSync } from 'fflate';
import readExcelFile from 'read-excel-file/node';
import { Refused } from '../../../refused';
import { tooBig, unreadable } from '../unreadable';
import { type Cell, type Sheet, toSheet } from './sheet';

const MOST_PARTS = 200;

export const isZip = (bytes: Uint8Array): boolean => bytes[0] === 0x50 && bytes[1] === 0x4b && bytes[2] === 3;

export async function readWorkbook(bytes: Uint8Array): Promise<Sheet[]> {
  try {
    // The reader gets a repacked copy, so that it can unpack only what has been measured.
    const sheets = await readExcelFile(Buffer.from(zipSync(measuredParts(bytes), { level: 0 })));
    return sheets.map(({ sheet, data }) =>
      toSheet(
        sheet,
        data.map((row) => row.map(toCell)),
      ),
    );
  } catch (error) {
    throw error instanceof Refused
      ? error
      : unreadable(t('This is not a workbook that can be read. Save it as xlsx or CSV.'));
  }
}

function measuredParts(bytes: Uint8Array): Record<string, Uint8Array> {
  let unpackedBytes = 0;
  let partCount = 0;
  // fflate unpacks into a buffer of the declared size and no further, so a false size gains nothing.
  const parts = unzipSync(bytes, {
    filter({ name, size, originalSize }) {
      if (!/\.(xml|rels)$/.test(name)) return false;
      unpackedBytes += Math.max(size, originalSize);
      if (unpackedBytes > FILE_LIMITS.unpackedBytes) throw tooBig(FILE_LIMITS.unpackedBytes / 1024 ** 2, 'megabytes');
      if (++partCount > MOST_PARTS) throw tooBig(MOST_PARTS, 'parts');
      return true;
    },
  });
  const cellCount = Object.values(parts).reduce((count, part) => count + areaOf(strFromU8(part)), 0);
  if (cellCount > FILE_LIMITS.cells) throw tooBig(FILE_LIMITS.cells, 'cells');
  return parts;
}

/**
 * The reader fills a sheet's whole rectangle up to the last cell, so one far-off cell would cost gigabytes.
 * A sheet is known by its content, since a workbook may keep it under any name.
 */
function areaOf(xml: string): number {
  if (!/<(\w+:)?sheetData[\s>]/.test(xml)) return 0;
  let [rows, columns] = [0, 0];
  for (const [, letters = '', row] of xml.matchAll(/\sr\s*=\s*["']([A-Z]{0,9})(\d+)["']/g)) {
    rows = Math.max(rows, Number(row));
    columns = Math.max(
      columns,
      [...letters].reduce((column, letter) => column * 26 + letter.charCodeAt(0) - 64, 0),
    );
  }
  return rows * Math.max(1, columns);
}

function toCell(value: unknown): Cell {
  if (typeof value === 'number') return value;
  if (!(value instanceof Date)) return String(value ?? '');
  // A workbook stores a duration as a time on its day zero, in 1899 or 1904.
  const iso = new Date(Math.round(value.getTime() / 1000) * 1000).toISOString();
  return value.getUTCFullYear() < 1905 ? iso.slice(11, 19) : iso.slice(0, 10);
}
