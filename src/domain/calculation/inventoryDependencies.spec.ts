import { groupBy, omit } from 'es-toolkit';
import { buildActivity, buildCoefficient, buildFootprintInputs } from '~/domain/testing/builders';
import starterUnits from '~data/units.json';
import { calculateFootprint, FootprintCalculator } from './calculateFootprint';
import { collectReferencedIds } from './libraryReferences';

const LINK = { productId: 'other', siteId: 'site', containedProductIds: ['other'] };

/** Each of these rows depends on the library in another way. */
const ROWS = [
  { quantity: 500, unit: 'g' },
  { quantity: 30, basis: 'periodTotal' },
  { isExcluded: true },
  { coefficientId: null, processId: 'casting' },
  { coefficientId: null, rawMaterialId: 'bolt', unit: 'piece' },
  { coefficientId: 'resin', transportRouteId: 'route', dataSourceType: 'estimated' },
];

const VALUE_EDITS = [
  ["a coefficient's value", { steel: { kgCo2ePerUnit: 7 } }],
  ["a coefficient's quality", { steel: { dataYear: 2024, primaryDataShare: 1 } }],
  ["a process's output quantity", { casting: { outputQuantity: 4 } }],
  ["a route's distance", { leg: { distanceKm: 900 } }],
];

const STRUCTURE_EDITS = [
  { steel: { unit: 't' } },
  { steel: { unit: 'kWh' } },
  { steel: { kgCo2ePerUnit: null } },
  { steel: { kgCo2ePerUnit: 1e60 } },
  { steel: { productLink: LINK } },
  { steel: { productLink: { ...LINK, containedProductIds: ['product'] } } },
  { steel: { productLink: { ...LINK, valuesByGwpSet: {} } } },
  { casting: { outputUnit: 'g' } },
  { leg: { coefficientId: 'steel' } },
  { bolt: { massKgPerUnit: 5 } },
  { bolt: { coefficientId: 'resin' } },
  { bolt: { transportRouteId: 'route' } },
  { bolt: { originCountryCode: 'JP' } },
  { gram: { factorToBase: 0.5 } },
  { production: { outputQuantity: 20 } },
];

function buildInputs(rows, { steel, casting, leg, bolt, gram, production } = {}) {
  const inputs = buildFootprintInputs({
    activities: rows.map((row, index) => buildActivity({ id: `row${index}`, ...row })),
    production: { outputQuantity: 10, outputUnit: 'piece', ...production },
    coefficients: [
      buildCoefficient({ region: 'TW', ...steel }),
      buildCoefficient({ id: 'resin', kgCo2ePerUnit: 3 }),
      buildCoefficient({ id: 'truck', unit: 'tkm' }),
    ],
    processes: [
      {
        id: 'casting',
        outputQuantity: 1,
        outputUnit: 'kg',
        inputs: [{ coefficientId: 'steel', quantity: 2, unit: 'kg' }],
        ...casting,
      },
    ],
    transportRoutes: [{ id: 'route', legs: [{ coefficientId: 'truck', distanceKm: 50, ...leg }] }],
    rawMaterials: [
      { id: 'bolt', unit: 'piece', massKgPerUnit: 2, coefficientId: 'steel', ...bolt },
    ],
  });
  const units = starterUnits.map((unit) => (unit.code === 'g' ? { ...unit, ...gram } : unit));
  return { ...inputs, library: { ...inputs.library, units } };
}

function serializeDependencies(inputs) {
  const calculator = new FootprintCalculator(inputs.library);
  return calculator.serializeInventoryDependencies(inputs, collectReferencedIds(inputs.activities));
}

test.each(VALUE_EDITS)('an inventory does not depend on %s', (_description, edit) => {
  expect(serializeDependencies(buildInputs(ROWS, edit))).toBe(
    serializeDependencies(buildInputs(ROWS))
  );
});

test('an inventory with unchanged dependencies gives the sums of a full calculation', () => {
  const edits = [{}, ...VALUE_EDITS.map(([, edit]) => edit), ...STRUCTURE_EDITS];
  const reusablePairs = ROWS.flatMap((row) => {
    const variants = edits.map((edit) => buildInputs([row], edit));
    const groups = Object.values(groupBy(variants, serializeDependencies));
    return groups.flatMap((group) => group.map((after) => ({ before: group[0], after })));
  });

  for (const { before, after } of reusablePairs) {
    const inventory = new FootprintCalculator(before.library).buildActivityInventory(before);

    expect(new FootprintCalculator(after.library).calculateSums(after, inventory)).toEqual(
      omit(calculateFootprint(after).result, ['excludedKgCo2e', 'excludedShare'])
    );
  }
});
