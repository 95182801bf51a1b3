import { sql } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import type { FilePath } from '@/lib/device/fileStore';
import {
  getExportDirectory,
  getPickerSessionDirectory,
  getSignedCopyDirectory,
  listPhotoPaths,
} from './paths';

interface FileReference {
  column: string;
  getPaths(columnValue: string): FilePath[];
}

/** The columns whose values name files, by table. */
const FILE_REFERENCES = {
  photos: { column: 'file_name', getPaths: listPhotoPaths },
  signed_copy_photos: { column: 'file_name', getPaths: listPhotoPaths },
  signed_copies: { column: 'id', getPaths: (id) => [getSignedCopyDirectory(id)] },
  picker_sessions: { column: 'id', getPaths: (id) => [getPickerSessionDirectory(id)] },
  inspections: { column: 'id', getPaths: (id) => [getExportDirectory(id)] },
} satisfies Record<string, FileReference>;

type ReferenceRow = [table: keyof typeof FILE_REFERENCES, columnValue: string];

const SELECT_REFERENCES = Object.entries(FILE_REFERENCES)
  .map(([table, { column }]) => `select '${table}', ${column} as column_value from ${table}`)
  .join(' union all ');

async function selectPaths(db: QueryBuilder, query: string): Promise<FilePath[]> {
  const rows = await db.values<ReferenceRow>(sql.raw(query));
  return rows.flatMap(([table, columnValue]) => FILE_REFERENCES[table].getPaths(columnValue));
}

/** Returns every file and directory that a row refers to. */
export function listReferencedPaths(db: QueryBuilder): Promise<FilePath[]> {
  return selectPaths(db, SELECT_REFERENCES);
}

/**
 * Makes the connection log each deleted reference, also one that a cascade deletes. The log and its
 * triggers are temporary and in memory, so they need no disk space and are no part of the format.
 */
export async function trackDeletedReferences(db: QueryBuilder): Promise<void> {
  const triggers = Object.entries(FILE_REFERENCES).map(
    ([table, { column }]) =>
      `create temp trigger if not exists log_${table} after delete on main.${table}
       begin insert into deleted_references values ('${table}', old.${column}); end`,
  );
  const statements = [
    'pragma temp_store = memory',
    'create temp table if not exists deleted_references (table_name, column_value)',
    ...triggers,
  ];
  for (const statement of statements) await db.run(sql.raw(statement));
}

/** Returns the paths that have lost their last reference since the previous call. */
export async function takeReleasedPaths(db: QueryBuilder): Promise<FilePath[]> {
  // SQLite evaluates the subquery only if the log has a row.
  const paths = await selectPaths(
    db,
    `select * from deleted_references where column_value not in (
       select column_value from (${SELECT_REFERENCES})
       where column_value in (select column_value from deleted_references))`,
  );
  await db.run(sql`delete from deleted_references`);
  return paths;
}
