import type { ImportColumn } from '~/domain/import/columns';
import type { TranslationKey } from '~/locales/translation';
import type { ImportOptions } from '~/schemas/import';
import type { PermissionCode } from '~/schemas/permission';
import type { UserContext } from '../context';
import type { TaskType } from '../jobs/task';
import type { ImportTable } from './ImportTable';

export interface ImportRequest<Options = unknown, Params = unknown> {
  params: Params;
  options: ImportOptions & Options;
  /** The upload's `StoredFile`. It is deleted after a day unless a record refers to it. */
  file: { id: string; name: string; sha256: string };
}

/** A publisher's own columns. A file has this layout if it has all of the required ones. */
export interface ImportLayout {
  name: string;
  columns: readonly ImportColumn[];
}

export interface ImportPlan {
  /** Makes the changes and audits them. It does not run for a dry run or a file with errors. */
  write(): Promise<unknown>;
  /** The names of the records that `write` deletes. */
  removals?: readonly string[];
  /** For the subject's own part of the preview. */
  details?: object;
}

/** What one subject adds to the import pipeline. */
export interface ImportDefinition<Options = unknown, Params = unknown, Preloaded = unknown> {
  name: string;
  /** Names the template file. */
  titleKey: TranslationKey;
  columns:
    | readonly ImportColumn[]
    | ((context: UserContext, params: Params) => Promise<readonly ImportColumn[]>);
  layouts?: readonly ImportLayout[];
  /** The permission that a company's import also needs if it changes existing records. */
  updateAccess?: PermissionCode;
  /** The same for the platform's import. */
  platformUpdateAccess?: PermissionCode;
  /** Throws to refuse the request before its job is queued. */
  checkRequest?(
    context: UserContext,
    request: Omit<ImportRequest<Options, Params>, 'file'>
  ): Promise<unknown>;
  /** Loads data for `plan` while the file is being parsed, before the transaction starts. */
  preload?(context: UserContext): Promise<Preloaded>;
  /** Gives each row of `table` an action or an error. It must write nothing. */
  plan(
    transaction: UserContext,
    table: ImportTable,
    request: ImportRequest<Options, Params>,
    preloaded: Preloaded
  ): Promise<ImportPlan>;
}

export function getImportTaskType<Options, Params>({
  name,
}: ImportDefinition<Options, Params>): TaskType<ImportRequest<Options, Params>> {
  return { name: `import:${name}` };
}

export async function loadColumns<Options, Params>(
  context: UserContext,
  { columns }: ImportDefinition<Options, Params>,
  params: Params
): Promise<readonly ImportColumn[]> {
  return typeof columns === 'function' ? columns(context, params) : columns;
}
