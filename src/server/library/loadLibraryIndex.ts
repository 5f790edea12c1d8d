import { LibraryIndex } from '~/domain/calculation/LibraryIndex';
import type { LibraryReferences } from '~/domain/calculation/libraryReferences';
import { LIBRARY_GWP_SET } from '~/domain/library/libraryValue';
import type { UserContext } from '~/server/core/context';
import { runInTransaction } from '~/server/core/database/transaction';
import { loadLibrary } from './loadLibrary';

/** For the current values of library records, outside any footprint. */
export async function loadLibraryIndex(
  context: UserContext,
  references: readonly LibraryReferences[]
): Promise<LibraryIndex> {
  const library = await runInTransaction(
    context,
    (transaction) => loadLibrary(transaction, references),
    'RepeatableRead'
  );
  return new LibraryIndex(library, LIBRARY_GWP_SET);
}
