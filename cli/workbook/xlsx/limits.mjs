export const MAX_FILE_MEGABYTES = 64;
export const MAX_UNPACKED_MEGABYTES = 400;
/** From A1 to the last row and column with anything in them, all sheets together. */
const MAX_CELLS = 20_000_000;
/** Cells that merged ranges and links cover, all sheets together. */
const MAX_COVERED_CELLS = 1_000_000;
/** A text counts once for each cell that shows it. */
const MAX_CHARACTERS = 100_000_000;
/** Of XML, empty cells aside. A filled cell takes four to eight. */
const MAX_TAGS = 12_000_000;
/** A spreadsheet's own limit. */
export const MAX_CELL_CHARACTERS = 32_767;

/** Its message follows the file's name, and tells the editor what to do. */
export class Refusal extends Error {}

/** @type {(limit: number, what: string, fix: string) => (amount: number) => void} */
function allowance(limit, what, fix) {
  let left = limit;
  return (amount) => {
    left -= amount;
    if (left >= 0) return;
    throw new Refusal(`has over ${limit.toLocaleString('en')} ${what}, which is the limit. ${fix}`);
  };
}

/** For one workbook. Each function counts an amount, and refuses a total that is too high. */
export const newBudget = () => ({
  cells: allowance(
    MAX_CELLS,
    'cells between A1 and the last used row and column of its sheets',
    'Look for a stray value far below or to the right of a table, and delete it.',
  ),
  tags: allowance(MAX_TAGS, 'XML tags (about two million filled cells)', 'Delete unused sheets.'),
  covered: allowance(MAX_COVERED_CELLS, 'merged or linked cells', 'Undo the largest ranges.'),
  characters: allowance(
    MAX_CHARACTERS,
    'characters in its cells',
    'Look for a long text that was filled down, and delete it.',
  ),
});

/** @typedef {ReturnType<typeof newBudget>} Budget */
