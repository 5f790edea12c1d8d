import { createRecalculationHandler } from '~/server/footprint/summaries/recalculationTask';
import { REFRESH_SOURCE_TOTALS_TASK, refreshSourceAnalysis } from './sourceAnalysis';

export const analysisTasks = [
  createRecalculationHandler(REFRESH_SOURCE_TOTALS_TASK, refreshSourceAnalysis),
];
