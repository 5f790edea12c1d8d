import { pick } from 'es-toolkit';
import type { SiteInputs } from '~/domain/allocation/siteInputs';
import type { ProductInput } from '~/domain/calculation/footprintInputs';
import { type SummaryDetails, summarizeFootprint } from '~/domain/calculation/summary';
import type { StudyContent } from '~/domain/study/footprintStudy';

/**
 * Increment this with any change to `StudyContent` or `SnapshotHeader` that a stored snapshot does
 * not satisfy, convert the older format in the two functions below, and add a fixture of the new one
 * to `fixtures/`.
 */
export const SNAPSHOT_FORMAT_VERSION = 1;

/** What lists show of a snapshot. It is stored apart from the content, which can be megabytes. */
export interface SnapshotHeader {
  product: ProductInput & { netMassKg: number | null; cccCode: string | null };
  site: Pick<SiteInputs, 'name' | 'countryCode'>;
  timeRange: SiteInputs['timeRange'];
  totalKgCo2e: number;
  details: SummaryDetails;
}

export function buildSnapshotHeader(content: StudyContent): SnapshotHeader {
  const { product, site } = content.inputs;
  const { cccCode } = content.productFacts;
  return {
    product: { ...product, netMassKg: product.netMassKg ?? null, cccCode },
    site: pick(site, ['name', 'countryCode']),
    timeRange: site.timeRange,
    totalKgCo2e: content.calculation.result.totalKgCo2e,
    details: summarizeFootprint(content.inputs, content.calculation.result),
  };
}

function assertSupportedFormat(formatVersion: number): void {
  if (formatVersion === SNAPSHOT_FORMAT_VERSION) return;
  throw new Error(
    `unsupported snapshot format: formatVersion=${formatVersion}, supported=${SNAPSHOT_FORMAT_VERSION}`
  );
}

export function readSnapshotHeader(row: {
  formatVersion: number;
  header: SnapshotHeader;
}): SnapshotHeader {
  assertSupportedFormat(row.formatVersion);
  return row.header;
}

export function readSnapshotContent(row: {
  formatVersion: number;
  content: StudyContent;
}): StudyContent {
  assertSupportedFormat(row.formatVersion);
  return row.content;
}
