import { noop, sumBy } from 'es-toolkit';
import { annualAnalysisRoutes } from '~/schemas/annualAnalysis';
import { inventoryOverviewRoutes } from '~/schemas/inventoryOverview';
import { scenarioRoutes } from '~/schemas/scenario';
import { createFactory } from '~/server/testing/factory';
import { createKettleFootprint } from '~/server/testing/kettle';
import {
  createProcess,
  createRawMaterial,
  createTransportRoute,
} from '~/server/testing/libraryRecords';
import {
  buildYear,
  createActivities,
  createCoefficient,
  createSite,
  createTimeRange,
} from '~/server/testing/records';
import { submitAndApprove } from '~/server/testing/review';
import { setUpTestApp } from '~/server/testing/testApp';
import { runQueuedTasks } from '~/server/testing/testClient';
import { getSourceAnalysis } from './sourceAnalysis';

const app = setUpTestApp();
let client;
let factory;

beforeEach(async () => {
  client = await app.signInToNewCompany();
  factory = await createFactory(client);
});

const getProducts = () => client.call(annualAnalysisRoutes.getProducts, { query: factory.scope });
const getSources = () => client.call(annualAnalysisRoutes.getSources, { query: factory.scope });

/** The home page, both company pages and a scenario's baseline must all agree. */
async function assertAnnualEmissions(expectedKgCo2e) {
  const { scope } = factory;
  const { groups } = await getSources();
  const home = await client.call(inventoryOverviewRoutes.getPeriodSummary, { params: scope });
  const scenario = await client.call(scenarioRoutes.evaluate, { body: { ...scope, measures: [] } });
  const sumRows = (rows) => sumBy(rows, ({ annualKgCo2e }) => annualKgCo2e);

  expect([
    home.annualEmissions[0].kgCo2e,
    sumRows((await getProducts()).products),
    sumRows([...groups.material, ...groups.energy, ...groups.transport, ...groups.other]),
    scenario.baselineKgCo2e,
  ]).toEqual(Array(4).fill(expect.closeTo(expectedKgCo2e, 4)));
}

describe('annual emissions', () => {
  test('do not depend on a declared amount of 1,000 pieces', async () => {
    await factory.createOutput({ outputQuantity: 500, declaredAmount: 1000 });

    await assertAnnualEmissions(500 * 2);
  });

  test('count only the newer of two drafts', async () => {
    const { productId } = await factory.createOutput({ outputQuantity: 10 });
    await factory.createOutput({ productId, rows: [{ quantity: 3 }] });

    await assertAnnualEmissions(10 * 6);
  });

  test('count the approved version, as it was submitted, instead of a newer draft', async () => {
    const { id, productId } = await factory.createOutput({ outputQuantity: 10 });
    await submitAndApprove(client, id);
    await factory.createOutput({ productId, rows: [{ quantity: 3 }] });
    await factory.updateSteel(7);

    await assertAnnualEmissions(10 * 2);
  });

  test('count the steel of an intermediate product once', async () => {
    await factory.createMotorsAndFans();

    await assertAnnualEmissions((100 * 5 + 30 * 1) * 2);
  });

  test('follow an edit of a row, and then of a coefficient', async () => {
    const footprint = await factory.createOutput({ outputQuantity: 10 });
    await getSources();

    await createActivities(client, footprint, [{ coefficientId: factory.steel.id }]);
    await assertAnnualEmissions(10 * 2 * 2);
    await factory.updateSteel(7);
    await assertAnnualEmissions(10 * 2 * 7);
  });

  test('name, and do not sum, a footprint that is incomplete or has no output', async () => {
    await factory.createOutput({ outputQuantity: 10 });
    await factory.createOutput({
      name: 'Unmatched',
      outputQuantity: 10,
      rows: [{}, { coefficientId: null }],
    });
    await factory.createOutput({ name: 'Uncounted' });

    await assertAnnualEmissions(10 * 2);
    expect((await getProducts()).omittedFootprints).toMatchObject([
      { product: { name: 'Unmatched' }, isComplete: false },
      { product: { name: 'Uncounted' }, isComplete: true },
    ]);
  });

  test('of the kettle are its total times its 48,000 pieces', async () => {
    const { timeRangeId, boundary } = (await createKettleFootprint(client)).footprint;
    factory.scope = { timeRangeId, boundary };

    await assertAnnualEmissions(54.3774063381 * 48_000);
  });

  test("are not found for another company's time range", async () => {
    const query = (await createFactory(await app.signInToNewCompany())).scope;

    expect((await client.send(annualAnalysisRoutes.getProducts, { query })).status).toBe(404);
  });
});

describe('a product', () => {
  test('has the output-weighted mean of its sites', async () => {
    const { productId } = await factory.createOutput({ outputQuantity: 300, declaredAmount: 1000 });
    const { id: siteId } = await createSite(client);
    await factory.createOutput({ productId, siteId, outputQuantity: 100, rows: [{ quantity: 3 }] });

    // (300 × 2 + 100 × 6) / 400
    expect((await getProducts()).products).toMatchObject([
      { kgCo2ePerUnit: 3, outputQuantity: 400, isComplete: true },
    ]);
  });

  test('is incomplete while one of its sites is omitted', async () => {
    const { productId } = await factory.createOutput({ outputQuantity: 300 });
    await factory.createOutput({ productId, siteId: (await createSite(client)).id });

    expect((await getProducts()).products).toMatchObject([{ isComplete: false }]);
  });

  test('changes per unit, whatever its output does', async () => {
    const { id: timeRangeId } = await createTimeRange(client, buildYear(2023));
    const { productId } = await factory.createOutput({
      timeRangeId,
      outputQuantity: 10,
      rows: [{ quantity: 4 }],
    });
    await factory.createOutput({ productId, outputQuantity: 100, rows: [{ quantity: 3 }] });

    expect(await getProducts()).toMatchObject({
      products: [{ changeShare: -0.25, history: [{ kgCo2ePerUnit: 8 }, { kgCo2ePerUnit: 6 }] }],
      trend: [{ annualKgCo2e: 80 }, { annualKgCo2e: 600, stages: { rawMaterial: 600 } }],
    });
  });
});

describe('emission sources', () => {
  test("separate a row's material, process energy and transport, and name its raw material's supplier", async () => {
    const grid = await createCoefficient(client, { name: 'Grid', unit: 'kWh', kgCo2ePerUnit: 0.5 });
    const inputs = [
      { coefficientId: factory.steel.id, quantity: 1, unit: 'kg' },
      { coefficientId: grid.id, quantity: 3, unit: 'kWh' },
    ];
    const { id: rawMaterialId } = await createRawMaterial(client, {
      supplier: 'Acme',
      processId: (await createProcess(client, { inputs })).id,
      transportRouteId: (await createTransportRoute(client)).id,
    });
    await factory.createOutput({
      outputQuantity: 100,
      rows: [{ coefficientId: null, rawMaterialId }],
    });

    expect((await getSources()).groups).toMatchObject({
      material: [{ coefficient: { name: 'Steel' }, annualKgCo2e: 200 }],
      energy: [{ coefficient: { name: 'Grid' }, annualKgCo2e: 150 }],
      transportMode: [{ key: 'road', annualKgCo2e: expect.closeTo(1, 9) }],
      supplier: [{ key: 'Acme', annualKgCo2e: expect.closeTo(351, 9) }],
    });
  });

  test.each([
    ['current', getProducts],
    ['stale', noop],
  ])(
    'beyond the row budget are withheld until the worker has run, with %s summaries',
    async (_description, prepareSummaries) => {
      await factory.createOutput({ outputQuantity: 10 });
      await prepareSummaries();
      const context = await client.createContext();

      const withheld = await getSourceAnalysis(context, factory.scope, 0);
      await runQueuedTasks(app.infrastructure);
      const { groups } = await getSourceAnalysis(context, factory.scope, 0);

      expect([withheld, groups.material[0].annualKgCo2e]).toEqual([null, 10 * 2]);
    }
  );

  test('do not count a refrigerant as energy', async () => {
    const { timeRangeId, boundary } = (await createKettleFootprint(client)).footprint;
    factory.scope = { timeRangeId, boundary };

    const { energy } = (await getSources()).groups;

    expect(energy.map(({ coefficient }) => coefficient.name)).toEqual([
      '電力碳足跡(2024)',
      '柴油(於固定源使用，2024)',
    ]);
  });

  test('lead down to the rows of each product, the largest first', async () => {
    await factory.createOutput({
      name: 'Small',
      outputQuantity: 10,
      rows: [{ name: 'Lid', supplier: 'Acme' }],
    });
    await factory.createOutput({
      name: 'Large',
      outputQuantity: 50,
      rows: [{ name: 'Base', supplier: 'Acme' }, {}],
    });
    const query = { ...factory.scope, dimension: 'supplier', key: 'Acme' };

    expect((await client.call(annualAnalysisRoutes.listSourceUses, { query })).items).toMatchObject(
      [
        {
          product: { name: 'Large' },
          annualKgCo2e: 100,
          rows: [{ name: 'Base', annualKgCo2e: 100 }],
        },
        { product: { name: 'Small' }, annualKgCo2e: 20, rows: [{ name: 'Lid', annualKgCo2e: 20 }] },
      ]
    );
  });
});
