import { compact, memoize } from 'es-toolkit';
import { getTranslator } from '~/locales/translator';
import type { ReportFormat } from '~/schemas/report';
import type { ServiceContext } from '~/server/core/context';
import { sanitizeNamePart } from '~/server/core/files/fileNames';
import type { NewFile } from '~/server/core/files/storedFiles';
import { rendererPool } from './rendererPool';
import { getStatusMark, type ReportData } from './reportData';
import { buildVerificationPackage } from './verificationPackage';
import { ZIP_MEDIA_TYPE } from './zipArchive';

const MAX_ITEM_NO_LENGTH = 36;
const MAX_SITE_LENGTH = 16;
const MAX_TIME_RANGE_LENGTH = 16;
const OFFICE_MEDIA_TYPE = 'application/vnd.openxmlformats-officedocument';
const PDF = { extension: 'pdf', mediaType: 'application/pdf' };
const XLSX = { extension: 'xlsx', mediaType: `${OFFICE_MEDIA_TYPE}.spreadsheetml.sheet` };

const FILE_TYPES: Record<ReportFormat, { extension: string; mediaType: string }> = {
  studyPdf: PDF,
  studyDocx: { extension: 'docx', mediaType: `${OFFICE_MEDIA_TYPE}.wordprocessingml.document` },
  workbook: XLSX,
  moenvSheet: XLSX,
  summary: PDF,
  verificationPackage: { extension: 'zip', mediaType: ZIP_MEDIA_TYPE },
};

function buildFileName(data: ReportData, format: ReportFormat): string {
  const { product, site } = data.inputs;
  const statusMark = getStatusMark(data);
  const parts = compact([
    sanitizeNamePart(product.itemNo, MAX_ITEM_NO_LENGTH),
    sanitizeNamePart(site.name, MAX_SITE_LENGTH),
    sanitizeNamePart(site.timeRange.name, MAX_TIME_RANGE_LENGTH),
    `v${data.version}`,
    getTranslator(data.language)(`report.fileTitle.${format}`),
    statusMark && `(${statusMark})`,
  ]);
  return `${parts.join(' ')}.${FILE_TYPES[format].extension}`;
}

/** Returns a function that builds each file once, so the package holds the same documents. */
export function createFileBuilder(
  context: ServiceContext,
  data: ReportData
): (format: ReportFormat) => Promise<NewFile> {
  async function buildContent(format: ReportFormat): Promise<Uint8Array> {
    if (format !== 'verificationPackage') return rendererPool.run({ format, data });
    const documents = [await buildFile('studyPdf'), await buildFile('workbook')];
    return buildVerificationPackage(context, data, documents);
  }

  const buildFile = memoize(async (format: ReportFormat) => ({
    name: buildFileName(data, format),
    mediaType: FILE_TYPES[format].mediaType,
    content: await buildContent(format),
  }));
  return buildFile;
}
