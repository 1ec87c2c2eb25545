import { compact, isEqual, union, uniq, uniqBy } from 'es-toolkit';
import { lockPlaces } from '../../db/import-session';
import { deleteUnusedPhotos } from '../../db/repositories/photo.repository';
import { refreshPlaceAggregates } from '../../db/repositories/place-aggregate.repository';
import { listPlaceCorrections } from '../../db/repositories/place-correction.repository';
import {
  deletePlaceDetails,
  insertPlaceDetails,
  insertPlacePhotos,
  listStoredPhotos,
  type ImportedDetail,
  type ImportedPhoto,
} from '../../db/repositories/place-detail-import.repository';
import { listPlaceCityKeys } from '../../db/repositories/place-profile.repository';
import { PLACE_PHOTO_SIZE } from '../../parsers/photo.parser';
import {
  hasDetailValue,
  type PlaceDetailRow,
} from '../../parsers/place-details/place-details.parser';
import type { SourceEntry } from '../../types/city.types';
import type {
  CityTransaction,
  ImportResult,
  ReadContext,
  SkippedRecord,
  SourceImporter,
  WriteContext,
} from '../../types/import.types';
import { hashFile } from '../../utils/hash.utils';
import { refreshPlaceProfiles } from '../place-profile/profile-refresh';
import { loadPhotos, type PhotoResult } from '../source/photo-loader';
import {
  getPhotoFileVersions,
  storePhotos,
  storeThumbnails,
} from '../source/photo-store';
import { saveDetailLinks } from './detail-links';
import { readDetailTable, type ResolvedDetailTable } from './detail-rows';
import { groupByKeys } from '../../utils/array.utils';
import { publishPlaces } from './place-publication';

type PhotoResults = Map<string | null, PhotoResult>;

interface PlaceDetailContent extends ResolvedDetailTable {
  contentHash: string;
  photoResults: PhotoResults;
}

/** A place has one row per photo. The first value in each column counts. */
function mergeRows(placeId: string, rows: PlaceDetailRow[]): ImportedDetail {
  const findRow = (column: keyof ImportedDetail): PlaceDetailRow | undefined =>
    rows.find(row => row[column] !== null);
  return {
    placeId,
    rating: findRow('rating')?.rating ?? null,
    price: findRow('price')?.price ?? null,
    description: findRow('description')?.description ?? null,
    descriptionSourceUrl: findRow('description')?.descriptionSourceUrl ?? null,
    sitelinkCount: findRow('sitelinkCount')?.sitelinkCount ?? null,
    openingHours: findRow('openingHours')?.openingHours ?? null,
    isPermanentlyClosed: rows.some(row => row.isPermanentlyClosed),
  };
}

function listDetails(rows: PlaceDetailRow[]): ImportedDetail[] {
  const rowsByPlaceId = groupByKeys(rows, row => [row.placeId]);
  return [...rowsByPlaceId].map(([placeId, placeRows]) =>
    mergeRows(placeId, placeRows),
  );
}

function listPlacePhotos(
  rows: PlaceDetailRow[],
  photoResults: PhotoResults,
): ImportedPhoto[] {
  const placePhotos = rows.flatMap((row, sortIndex) => {
    const photo = photoResults.get(row.photo)?.photo;
    const { placeId, photoCredit: credit, photoSourceUrl: sourceUrl } = row;
    return photo ? [{ ...photo, placeId, sortIndex, credit, sourceUrl }] : [];
  });
  return uniqBy(placePhotos, ({ placeId, photoId }) => `${photoId} ${placeId}`);
}

function listPhotoFailures(
  rows: PlaceDetailRow[],
  photoResults: PhotoResults,
): SkippedRecord[] {
  return rows.flatMap(row => {
    const { error, photo } = photoResults.get(row.photo) ?? {};
    const effect = photo ? 'photo not refreshed' : 'photo not stored';
    return error
      ? [
          {
            reason: `${effect}: ${error}`,
            label: `line ${row.lineNumber}`,
            isImageFailure: true,
          },
        ]
      : [];
  });
}

async function replacePlaceDetails(
  { transaction, city, now }: CityTransaction,
  sourceId: number,
  details: ImportedDetail[],
  photos: ImportedPhoto[],
): Promise<void> {
  const previousCorrections = await listPlaceCorrections(transaction);
  const previousPlaceIds = await deletePlaceDetails(transaction, sourceId);
  await insertPlaceDetails(transaction, sourceId, details);
  await insertPlacePhotos(transaction, sourceId, photos);
  await deleteUnusedPhotos(transaction);
  const firstPhotos = uniqBy(photos, photo => photo.placeId);
  await storeThumbnails(
    transaction,
    firstPhotos.map(photo => photo.photoId),
  );
  if (!isEqual(await listPlaceCorrections(transaction), previousCorrections)) {
    await publishPlaces({ transaction, city, now }, [], []);
  }
  const placeIds = union(
    previousPlaceIds,
    details.map(detail => detail.placeId),
  );
  await refreshPlaceAggregates(transaction, placeIds);
  for (const cityKey of await listPlaceCityKeys(transaction, placeIds)) {
    await refreshPlaceProfiles(transaction, cityKey);
  }
}

async function readPlaceDetails(
  context: ReadContext,
): Promise<PlaceDetailContent> {
  const table = await readDetailTable(context);
  const references = uniq(compact(table.rows.map(row => row.photo)));
  return {
    ...table,
    contentHash: await hashFile(context.filePath),
    photoResults: await loadPhotos(context, references, {
      storedPhotos: await listStoredPhotos(
        context.connection,
        context.sourceId,
      ),
      size: PLACE_PHOTO_SIZE,
    }),
  };
}

async function writePlaceDetails(
  context: WriteContext,
  content: PlaceDetailContent,
): Promise<ImportResult> {
  const { rows, skippedRecords, ignoredColumns, photoResults } = content;
  const { transaction, sourceId } = context;
  const results = [...photoResults.values()];
  await lockPlaces(transaction);
  await saveDetailLinks(context, content.contentHash, content.links);
  await storePhotos(transaction, results);
  await replacePlaceDetails(
    context,
    sourceId,
    listDetails(rows),
    listPlacePhotos(rows, photoResults),
  );

  return {
    importedCount: rows.filter(
      row => hasDetailValue(row) || photoResults.get(row.photo)?.photo,
    ).length,
    skippedRecords: skippedRecords.concat(
      listPhotoFailures(rows, photoResults),
    ),
    ignoredColumns,
    fileVersions: getPhotoFileVersions(results),
    isIncomplete: results.some(({ error, file }) => error && !file),
  };
}

async function removePlaceDetails(
  context: CityTransaction,
  sourceIds: number[],
): Promise<void> {
  await lockPlaces(context.transaction);
  for (const sourceId of sourceIds) {
    await replacePlaceDetails(context, sourceId, [], []);
  }
}

export const placeDetailImporter: SourceImporter<
  SourceEntry,
  PlaceDetailContent
> = {
  readSource: readPlaceDetails,
  writeSource: writePlaceDetails,
  removeSources: removePlaceDetails,
};
