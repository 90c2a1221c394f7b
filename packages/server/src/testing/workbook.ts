import { strToU8, zipSync } from 'fflate';

type Sheet = readonly (readonly (string | number)[])[];

const KIND = 'http://schemas.openxmlformats.org/officeDocument/2006/relationships';

/** The least that makes an XLSX file, with its texts shared as Excel shares them. At most 26 columns. */
export function workbook(...sheets: Sheet[]): Uint8Array {
  const texts = new Map<string, number>();
  function cell(value: string | number, at: string): string {
    if (typeof value === 'number') return `<c r="${at}"><v>${value}</v></c>`;
    if (value === '') return '';
    if (!texts.has(value)) texts.set(value, texts.size);
    return `<c r="${at}" t="s"><v>${texts.get(value)}</v></c>`;
  }
  const sheetXml = (rows: Sheet): string =>
    rows
      .map(
        (row, r) =>
          `<row r="${r + 1}">${row.map((value, c) => cell(value, `${String.fromCharCode(65 + c)}${r + 1}`)).join('')}</row>`,
      )
      .join('');
  const rows = sheets.map(sheetXml);
  return workbookOfXml(rows, [...texts.keys()]);
}

/** The same from each sheet's `<row>` elements, for what no spreadsheet would write. */
export function workbookOfXml(sheets: readonly string[], texts: readonly string[] = []): Uint8Array {
  const each = (part: (n: number) => string): string => sheets.map((_, at) => part(at + 1)).join('');
  const escaped = (text: string): string => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;');

  const parts: [string, string][] = sheets.map((rows, at) => [
    `xl/worksheets/sheet${at + 1}.xml`,
    `<worksheet><sheetData>${rows}</sheetData></worksheet>`,
  ]);
  parts.push(
    [
      'xl/sharedStrings.xml',
      `<sst>${texts.map((text) => `<si><t>${escaped(text)}</t></si>`).join('')}</sst>`,
    ],
    [
      'xl/workbook.xml',
      `<workbook xmlns:r="${KIND}"><sheets>${each((n) => `<sheet name="S${n}" sheetId="${n}" r:id="r${n}"/>`)}</sheets></workbook>`,
    ],
    [
      'xl/_rels/workbook.xml.rels',
      `<Relationships><Relationship Id="s" Type="${KIND}/sharedStrings" Target="sharedStrings.xml"/>${each((n) => `<Relationship Id="r${n}" Type="${KIND}/worksheet" Target="worksheets/sheet${n}.xml"/>`)}</Relationships>`,
    ],
  );
  return zipSync(Object.fromEntries(parts.map(([name, xml]) => [name, strToU8(xml)])), { level: 1 });
}
