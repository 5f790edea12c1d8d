import { randomUUID } from 'node:crypto';
import { range } from 'es-toolkit';
import { getResult } from '~/server/testing/footprints';
import { createActivities, createFootprint } from '~/server/testing/records';
import { setUpTestApp } from '~/server/testing/testApp';
import { mapBatches, planBatches } from './inputBatches';

const app = setUpTestApp();
let context;
let cachedDrafts;

beforeAll(async () => {
  const manager = await app.signInToNewCompany();
  const footprint = await createFootprint(manager);
  await createActivities(manager, footprint, Array(99).fill({}));
  await getResult(manager, footprint);
  context = { database: app.database, companyId: manager.companyId };
  const draft = await app.database.footprint.findUnique({ where: { id: footprint.id } });
  cachedDrafts = Array(400).fill(draft);
});

async function listBatchSizes(footprints) {
  return (await planBatches(context, footprints)).batches.map(({ length }) => length);
}

describe('mapBatches', () => {
  const batches = [['a'], ['b'], ['c']];

  test('yields the results in the order of the batches', async () => {
    const results = [];

    for await (const result of mapBatches(batches, async ([id]) => id)) results.push(result);

    expect(results).toEqual(['a', 'b', 'c']);
  });

  test('starts no further batch after a failure', async () => {
    const processBatch = jest.fn().mockRejectedValue(new Error('batch failed'));

    await expect(mapBatches(batches, processBatch).next()).rejects.toThrow('batch failed');

    expect(processBatch).not.toHaveBeenCalledWith(['c']);
  });
});

describe('cached drafts of 40,000 rows', () => {
  test('form one batch', async () => {
    expect(await listBatchSizes(cachedDrafts)).toEqual([400]);
  });

  test('form two batches after others that can evict them', async () => {
    const submittedFootprints = range(40).map(() => ({
      id: randomUUID(),
      snapshotId: randomUUID(),
    }));

    expect(await listBatchSizes([...submittedFootprints, ...cachedDrafts])).toEqual([
      20, 20, 200, 200,
    ]);
  });
});
