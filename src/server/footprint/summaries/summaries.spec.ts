import { coefficientRoutes } from '~/schemas/coefficient';
import { footprintRoutes } from '~/schemas/footprint';
import { runInTransaction } from '~/server/core/database/transaction';
import { createActivities, createCoefficient, createFootprint } from '~/server/testing/records';
import { setUpTestApp } from '~/server/testing/testApp';
import { runQueuedTasks } from '~/server/testing/testClient';
import { findCurrentSummaries } from './summaryService';

const app = setUpTestApp();
let manager;
let coefficient;
let footprint;

const getListedTotal = async () => (await manager.call(footprintRoutes.list)).items[0].totalKgCo2e;

const updateCoefficient = (kgCo2ePerUnit, unit = 'kg') =>
  manager.call(coefficientRoutes.update, {
    params: { coefficientId: coefficient.id },
    body: { ...coefficient, kgCo2ePerUnit, unit },
  });

const addActivity = (quantity) =>
  createActivities(manager, footprint, [{ quantity, coefficientId: coefficient.id }]);

beforeEach(async () => {
  manager = await app.signInToNewCompany();
  coefficient = await createCoefficient(manager, { kgCo2ePerUnit: 2 });
  footprint = await createFootprint(manager);
  await addActivity(3);
  await getListedTotal();
});

describe('a cached summary', () => {
  test('follows an edit of a coefficient', async () => {
    await updateCoefficient(5);

    expect(await getListedTotal()).toBe(15);
  });

  test("follows an edit of a coefficient's unit", async () => {
    await updateCoefficient(2, 'g');

    expect(await getListedTotal()).toBe(6000);
  });

  test("follows a coefficient's value without reading any row", async () => {
    await updateCoefficient(5);

    const summaries = await findCurrentSummaries(await manager.createContext(), {}, 0);

    expect(summaries.get(footprint.id).totalKgCo2e).toBe(15);
  });

  test('caches no inventory from a transaction that was rolled back', async () => {
    const rollback = runInTransaction(await manager.createContext(), async (transaction) => {
      const { database } = transaction;
      const { id } = footprint;
      await database.footprint.update({ where: { id }, data: { dataRevision: { increment: 1 } } });
      await database.activity.updateMany({ where: { footprintId: id }, data: { quantity: 99 } });
      await findCurrentSummaries(transaction, {});
      throw new Error('rollback');
    });
    await expect(rollback).rejects.toThrow('rollback');

    await addActivity(1);

    expect(await getListedTotal()).toBe(8);
  });

  test('follows each edit while other requests recalculate it', async () => {
    const totals = [];
    for (const value of [3, 4, 5, 6]) {
      coefficient = await updateCoefficient(1);
      const otherRequests = Promise.all([getListedTotal(), getListedTotal()]);
      coefficient = await updateCoefficient(value);
      totals.push(await getListedTotal());
      await otherRequests;
    }

    expect(totals).toEqual([9, 12, 15, 18]);
  });

  test('follows an added activity', async () => {
    await addActivity(1);

    expect(await getListedTotal()).toBe(8);
  });

  test('is refreshed before a list sorts by it', async () => {
    const other = await createFootprint(manager);
    const otherCoefficient = await createCoefficient(manager, { kgCo2ePerUnit: 10 });
    await createActivities(manager, other, [{ quantity: 1, coefficientId: otherCoefficient.id }]);
    await manager.call(footprintRoutes.list);
    await updateCoefficient(5);

    const query = { sort: '-totalKgCo2e', pageSize: 1 };
    const { items } = await manager.call(footprintRoutes.list, { query });

    expect(items).toMatchObject([{ id: footprint.id, totalKgCo2e: 15 }]);
  });

  test('is withheld when it is stale and the row budget is used up', async () => {
    await addActivity(1);

    const summaries = await findCurrentSummaries(await manager.createContext(), {}, 0);

    expect(summaries.size).toBe(0);
  });

  test('is refreshed by the worker when the row budget is used up', async () => {
    const context = await manager.createContext();
    await addActivity(1);
    await findCurrentSummaries(context, {}, 0);

    await runQueuedTasks(app.infrastructure);

    const summaries = await findCurrentSummaries(context, {}, 0);
    expect(summaries.get(footprint.id).totalKgCo2e).toBe(8);
  });
});
