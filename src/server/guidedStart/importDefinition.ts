import { isNil, omitBy, pick } from 'es-toolkit';
import { NIL as NIL_UUID } from 'uuid';
import { sumMaterialMass } from '~/domain/bom/materialMass';
import { activityBodySchema } from '~/schemas/activity';
import type { BomOptions } from '~/schemas/bomImport';
import { MAX_MATCHED_ITEM_COUNT } from '~/schemas/matching';
import type { ImportDefinition } from '~/server/core/import/definition';
import { requireCompanyContext } from '~/server/core/jobs/jobHandler';
import { type BomLibrary, loadBomLibrary } from '~/server/footprint/import/bomLibrary';
import { listBomColumns, MOENV_LAYOUT } from '~/server/footprint/import/columns';
import { createBomExpander } from '~/server/footprint/import/expandBom';
import { readOwnBom } from '~/server/footprint/import/importDefinition';
import { planFootprint } from '~/server/footprint/import/planFootprint';
import { writeBomImport } from '~/server/footprint/import/writeBomImport';
import { loadLibraryIndex } from '~/server/library/loadLibraryIndex';
import { getProduct } from '~/server/product/productService';

const EMPTY_FOOTPRINT = { footprintId: NIL_UUID, activities: [], files: [] };

/** Reads a BOM before its footprint exists. It writes only the coefficients that the file gives by value. */
export const materialImport: ImportDefinition<BomOptions, { productId: string }, BomLibrary> = {
  name: 'guidedStartMaterial',
  titleKey: 'bom.title',
  columns: listBomColumns(),
  layouts: [MOENV_LAYOUT],
  checkRequest: (context, { params }) =>
    getProduct(requireCompanyContext(context), params.productId),
  preload: (context) => loadBomLibrary(requireCompanyContext(context)),
  async plan(context, table, { params, options, file }, library) {
    const transaction = requireCompanyContext(context);
    const product = await getProduct(transaction, params.productId);
    const bom = await readOwnBom(transaction, table, product);
    const { items, productQuantity } = createBomExpander(table, library, options)(bom);
    if (items.length > MAX_MATCHED_ITEM_COUNT) {
      table.addError(null, {
        key: 'guidedStart.errors.tooManyMaterials',
        values: { limit: MAX_MATCHED_ITEM_COUNT },
      });
    }

    const { creates, activitiesById } = planFootprint(table, library, items, EMPTY_FOOTPRINT, null);
    const productPreview = {
      ...pick(product, ['name', 'itemNo', 'declaredUnit', 'netMassKg']),
      ...sumMaterialMass(await loadLibraryIndex(transaction, creates), activitiesById),
      productQuantity,
      createsFootprint: false,
      replacedFileNames: [],
    };
    const materials = options.dryRun || table.errors.length > 0 ? [] : creates;
    return {
      details: {
        isMultiLevel: items.some(({ parent }) => parent),
        products: [productPreview],
        // A link by item number is made again on saving, because the user can still edit the number.
        materials: materials.map((activity, index) =>
          omitBy(
            {
              ...activityBodySchema.parse(activity),
              rawMaterialId: items[index]?.values.rawMaterialId,
            },
            isNil
          )
        ),
      },
      write: () => writeBomImport(transaction, library, [], file),
    };
  },
};
