import path from 'node:path';
import { strFromU8, unzipSync } from 'fflate';
import readExcelFile from 'read-excel-file/node';
import { reportRoutes } from '~/schemas/report';
import { createThreadPool } from '~/server/core/threadPool';

const pdfTextPool = createThreadPool({
  filename: path.join(__dirname, 'worker.cjs'),
  timeoutMs: 60_000,
  heapLimitMb: 1024,
  createLimitError: (cause) => new Error(cause),
});

/** Generates a report, in English by default, and returns it with each file's content by format. */
export async function generateReport(client, footprint, formats, overrides = {}) {
  const body = { footprintIds: [footprint.id], language: 'en_us', formats, ...overrides };
  const { id: jobId, error } = await client.runJob(reportRoutes.create, { body });
  if (error) throw new Error(`report job failed: ${JSON.stringify(error)}`);
  const [report] = (await client.call(reportRoutes.list, { query: { jobId } })).items;
  for (const { id: fileId, format } of report.files) {
    const params = { reportId: report.id, fileId };
    const response = await client.fetch(reportRoutes.downloadFile, { params });
    report[format] = Buffer.from(await response.arrayBuffer());
  }
  return report;
}

/** Returns the text of each page, with single spaces for all white space. */
export async function readPdfPages(content) {
  const pages = await pdfTextPool.run(new Uint8Array(content));
  return pages.map((text) => text.replace(/\s+/g, ' '));
}

/** Returns the text of a part of the document, still with its XML entities. */
export function readDocxText(content, part = 'document') {
  const xml = strFromU8(unzipSync(content)[`word/${part}.xml`]);
  return xml
    .replaceAll('</w:p>', ' ')
    .replace(/<[^>]+>/g, '')
    .replace(/\s+/g, ' ');
}

/** Returns the rows of each sheet by its name. A formula gives its cached value. */
export async function readSheets(content) {
  const sheets = await readExcelFile(Buffer.from(content));
  return Object.fromEntries(sheets.map(({ sheet, data }) => [sheet, data]));
}
