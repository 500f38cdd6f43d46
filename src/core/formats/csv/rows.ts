import Papa from 'papaparse';

/** Where a row is. The reader keeps only this of most rows, since a table's cells take many times its text's memory. */
export interface RowPlace {
  /** As a spreadsheet numbers it. */
  number: number;
  /** The offset of its first character. */
  start: number;
}

export interface Row extends RowPlace {
  /** The offset of the next row. */
  end: number;
  cells: string[];
  /** Its quotes do not pair up, or it has too many cells, so its cells cannot be trusted. */
  damaged: boolean;
}

/** Reads the row at a place, up to `maxCells` if that is given. */
export type RowReader = (number: number, start: number, maxCells?: number) => Row;

/** Only a row with quotes needs Papa Parse, and a stray quote costs only its own line. */
export function rowReader(text: string, delimiter: string): RowReader {
  // A carriage return before a line feed is trimmed with its cell, so endings may be mixed.
  const newline = text.includes('\n') ? '\n' : '\r';
  const lineEnd = (from: number): number => text.indexOf(newline, from) + 1 || text.length;
  const parser = new Papa.Parser({ delimiter, newline, preview: 1, fastMode: false });

  function readQuoted(number: number, start: number, line: string): Row {
    // A quoted cell may run over many lines, so the text that is tried doubles until it holds the closing quote.
    for (let end = start + line.length; ; end = lineEnd(2 * end - start)) {
      const { data, errors, meta }: Papa.ParseResult<string[]> = parser.parse(text.slice(start, end), 0, false);
      if (!errors.length) return { number, start, end: start + meta.cursor, cells: data[0], damaged: false };
      if (errors[0].code !== 'MissingQuotes' || end === text.length) break;
    }
    return { number, start, end: start + line.length, cells: line.replace(/"/g, '').split(delimiter), damaged: true };
  }

  return (number, start, maxCells) => {
    const end = text.indexOf(newline, start) + 1 || text.length;
    const line = text.slice(start, end);
    if (line.includes('"')) {
      // Quotes that pair up beyond the cells that are wanted do not matter.
      const isBeyond = maxCells && !line.split(delimiter, maxCells).join().includes('"') && line.split('"').length % 2;
      if (!isBeyond) return readQuoted(number, start, line);
    }
    return { number, start, end, cells: line.split(delimiter, maxCells), damaged: false };
  };
}
