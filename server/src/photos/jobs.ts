import { DAY } from '@askyonder/core';
import { isDeleted } from '../accounts/conditions';
import { sql } from '../db/sql';
import { statement } from '../db/statement';
import { ago } from '../db/time';
import type { PoolShare } from '../jobs/poolShare';
import { someRows } from '../jobs/purge';
import type { PhotoFiles } from './files';

const UNATTACHED_KEPT_MS = DAY;
const PHOTOS_AT_ONCE = 100;

const UNWANTED_PHOTO = sql(`position IS NULL
  AND (owner_id IS NOT NULL OR created_at <= ${ago(UNATTACHED_KEPT_MS)}
    OR ${isDeleted('uploader_id')})
  AND NOT EXISTS (SELECT FROM reports WHERE state = 'open' AND photo_keys @> ARRAY[object_key])`);

const deleteUnwantedPhotos = statement(
  `DELETE FROM photos WHERE ${someRows('photos', UNWANTED_PHOTO, PHOTOS_AT_ONCE)}
  RETURNING object_key`,
  { prepare: false },
).rows<{ object_key: string }>().all;

export const photoJobs = (photoFiles: Pick<PhotoFiles, 'remove'>) => ({
  /** The rows go only once their files have, so a file that cannot be removed is not forgotten. */
  async photos(share: PoolShare, now: Date) {
    const sweepSome = () =>
      share.transaction(async db => {
        const photos = await deleteUnwantedPhotos(db, { now });
        await Promise.all(photos.map(({ object_key }) => photoFiles.remove(object_key)));
        return photos.length;
      });
    while (await sweepSome());
  },
});
