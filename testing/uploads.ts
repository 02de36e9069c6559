import AdmZip from "adm-zip";

export const fileOf = (content: string | Uint8Array, name = "") => ({
  name,
  bytes: Buffer.from(content),
});

/** Takes each question's first choice. */
export const likeliestAnswers = (questions: any[]) =>
  Object.fromEntries(questions.map(({ key, choices }) => [key, choices[0].id]));

/** A row of text cells, as a worksheet has it. */
export const worksheetRow = (...texts: string[]) =>
  `<row>${texts.map((text) => `<c t="inlineStr"><is><t>${text}</t></is></c>`).join("")}</row>`;

/** An .xlsx file from each worksheet's rows as XML, with other parts such as `styles`. */
export function workbookOf(
  worksheets: Record<string, string>,
  others: Record<string, string> = {},
) {
  const zip = new AdmZip();
  const add = (name: string, xml: string) =>
    zip.addFile(`xl/${name}`, Buffer.from(xml));
  const sheets = Object.keys(worksheets).map(
    (name) => `<sheet name="${name}" r:id="${name}"/>`,
  );
  const links = Object.keys({ ...worksheets, ...others }).map(
    (name) =>
      `<Relationship Id="${name}" Type="relationships/${name in others ? name : "worksheet"}" Target="${name}.xml"/>`,
  );
  add(
    "workbook.xml",
    `<workbook><sheets>${sheets.join("")}</sheets></workbook>`,
  );
  add(
    "_rels/workbook.xml.rels",
    `<Relationships>${links.join("")}</Relationships>`,
  );
  for (const [name, rows] of Object.entries(worksheets))
    add(`${name}.xml`, `<worksheet><sheetData>${rows}</sheetData></worksheet>`);
  for (const [name, xml] of Object.entries(others)) add(`${name}.xml`, xml);
  return zip.toBuffer();
}
