import { randomUUID } from 'node:crypto';
import { range } from 'es-toolkit';
import { activityRoutes } from '~/schemas/activity';
import { buildActivityBody, createCoefficient, createFootprint } from '~/server/testing/records';
import { setUpTestApp } from '~/server/testing/testApp';
import { updateRows } from './bulk';

const app = setUpTestApp();
let owner;
let coefficient;

beforeEach(async () => {
  owner = await app.signInToNewCompany();
  coefficient = await createCoefficient(owner, { name: 'Steel' });
});

async function renameCoefficient(companyId) {
  const { id } = coefficient;
  await updateRows(app.database, 'Coefficient', companyId, [
    { id, name: 'Iron', companyId: owner.companyId },
  ]);
  return (await app.database.coefficient.findUnique({ where: { id } })).name;
}

describe('an insert of several statements', () => {
  const ROW_COUNT = 4500;
  const ids = range(ROW_COUNT).map(() => randomUUID());

  async function insertActivities(rows) {
    const params = { footprintId: (await createFootprint(owner)).id };
    const body = { activities: rows.map(buildActivityBody) };
    const { status } = await owner.send(activityRoutes.create, { params, body });
    return { status, rowCount: await app.database.activity.count({ where: params }) };
  }

  test('writes parents before their children', async () => {
    const rows = ids.map((id, index) => ({ id, parentId: ids[index - 500] }));

    expect(await insertActivities(rows)).toEqual({ status: 200, rowCount: ROW_COUNT });
  });

  test('reports the error of the statement that failed first, and writes no row', async () => {
    const rows = ids.with(1500, ids[0]).map((id) => ({ id }));

    expect(await insertActivities(rows)).toEqual({ status: 409, rowCount: 0 });
  });
});

describe('updateRows', () => {
  test('updates a row that the company owns', async () => {
    expect(await renameCoefficient(owner.companyId)).toBe('Iron');
  });

  test("leaves another company's row, even if the new values name its owner", async () => {
    const { companyId } = await app.signInToNewCompany();

    expect(await renameCoefficient(companyId)).toBe('Steel');
  });

  test("leaves a company's row when the platform updates it", async () => {
    expect(await renameCoefficient(null)).toBe('Steel');
  });
});
