/** What `format` may ask of a call that has an export. Each key is also the file's extension. */
export const EXPORT_FORMATS = {
  xlsx: {
    label: "Excel (.xlsx)",
    contentType:
      "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet",
  },
  csv: { label: "CSV", contentType: "text/csv; charset=utf-8" },
};

export type ExportFormat = keyof typeof EXPORT_FORMATS;

export const EXPORT_FORMAT_NAMES = Object.keys(
  EXPORT_FORMATS,
) as ExportFormat[];
