import type { Database } from './database';

export interface PhotoFolder {
  list(): Promise<string[]>;
  remove(photoId: string): Promise<void>;
}

const IS_UNUSED = 'not exists (select 1 from items where photoRemoteId = photo.id)';

/**
 * Removes the files of photos that items once had and have no more. A file that no item ever had
 * may belong to an open form, so it goes only if it is among `strayIds`.
 */
export async function removeUnusedPhotos(
  database: Database,
  files: Pick<PhotoFolder, 'remove'>,
  strayIds: readonly string[] = [],
): Promise<void> {
  const unused = await database.write(async ({ sql }) => {
    const photos = await sql<{ id: string }>(
      `select id from (select id from photos union select value from json_each(?)) as photo
        where ${IS_UNUSED}`,
      [JSON.stringify(strayIds)],
    );
    await sql(`delete from photos as photo where ${IS_UNUSED}`);
    return photos;
  }, 'bookkeeping');
  for (const { id } of unused) await files.remove(id);
}

/** Also removes the files that no item ever had, so no form may be open. */
export async function removeStrayPhotos(database: Database, files: PhotoFolder): Promise<void> {
  await removeUnusedPhotos(database, files, await files.list());
}
