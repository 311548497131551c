import { getPlainText, type TableBlock } from './storyBody';

export type TableColumn = {
  /** In characters. The column is at least this wide, so that no word or figure breaks. */
  longestWordLength: number;
  /** In characters. The column's share of the spare width. */
  longestTextLength: number;
  /** Every cell under the header is a bare figure, such as "₹8,00,000" or "11%". */
  isNumeric: boolean;
};

const FIGURE = /^[+−-]?₹?[\d,.]+( ?%| lakh| crore)?$/;

export function measureTableColumns({ rows }: TableBlock): TableColumn[] {
  const columnCount = Math.max(...rows.map((row) => row.cells.length));
  return Array.from({ length: columnCount }, (_, index) => {
    const listTexts = (selectedRows: typeof rows): string[] =>
      selectedRows.map((row) => getPlainText(row.cells[index] ?? []));
    const texts = listTexts(rows);
    const bodyTexts = listTexts(rows.filter((row) => !row.isHeader));
    return {
      longestWordLength: getMaxLength(texts.flatMap((text) => text.split(/\s/))),
      longestTextLength: getMaxLength(texts),
      isNumeric: index > 0 && bodyTexts.every((text) => FIGURE.test(text)),
    };
  });
}

function getMaxLength(texts: string[]): number {
  return texts.reduce((maxLength, text) => Math.max(maxLength, text.length), 0);
}
