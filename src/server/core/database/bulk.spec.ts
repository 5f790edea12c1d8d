import { createCoefficient } from '~/server/testing/records';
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
