import { previewCsv } from '../support/createPhone';

/** Previews a file with one row, which holds a valid catch with cells added or replaced. */
export async function previewRow(cells, options) {
  const row = { Date: '2026-05-02', Species: 'Walleye', ...cells };
  const preview = await previewCsv(
    `${Object.keys(row).join(';')}\n${Object.values(row).join(';')}`,
    options,
  );
  return { ...preview, record: preview.catches[0] };
}
