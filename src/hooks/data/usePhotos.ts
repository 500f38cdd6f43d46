import {
  keepPreviousData,
  useMutation,
  useQuery,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import type { NewPhoto, Photo } from '@/core/records/types';
import { withDb } from '@/db/connection';
import { getPhoto, getPhotos } from '@/db/photos';
import { deleteRow, updateRow } from '@/db/rows';
import { shareFile } from '@/services/files/share';
import { deleteWithPhotos, saveWithPhotos } from '@/services/photos/album';
import { photoUri, readPhotoBytes } from '@/services/photos/storage';
import { showFailure } from '@/store/notice';
import { useDbMutation, useDbQuery } from './queries';

/** A field's photos and those of its parts, newest first. A null field gives the photos that belong to none. */
export function usePhotos(fieldId: string | null): UseQueryResult<Photo[]> {
  return useDbQuery(['photos', fieldId], (db) => getPhotos(db, fieldId));
}

export function usePhoto(id: string): UseQueryResult<Photo | null> {
  return useDbQuery(['photo', id], (db) => getPhoto(db, id));
}

async function findPhotoUris(fileUris: readonly string[]): Promise<Map<string, string | undefined>> {
  // A file that is missing leaves its own tile blank.
  const uris = await Promise.all(fileUris.map((fileUri) => photoUri(fileUri).catch(() => undefined)));
  return new Map(fileUris.map((fileUri, index) => [fileUri, uris[index]]));
}

/**
 * Gives what an `Image` can show for each of these photos. They are looked up together, because React reports fifty
 * updates in a row as an endless loop.
 */
export function usePhotoUris(photos: readonly Photo[]): (photo: Photo) => string | undefined {
  const fileUris = photos.map(({ fileUri }) => fileUri);
  const { data } = useQuery({
    queryKey: ['photoUris', fileUris],
    queryFn: () => findPhotoUris(fileUris),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  return ({ fileUri }) => data?.get(fileUri);
}

/** Gives the new photos' ids. */
export function useAddPhotos(): UseMutationResult<
  string[],
  Error,
  { fieldId: string | null; photos: readonly NewPhoto[] }
> {
  return useDbMutation(async ({ fieldId, photos }) => (await saveWithPhotos(photos, async () => fieldId)).photoIds);
}

export function useMovePhoto(): UseMutationResult<void, Error, { id: string; fieldId: string | null }> {
  return useDbMutation(({ id, fieldId }) => withDb((db) => updateRow(db, 'photos', id, { fieldId })));
}

/** Hands the photo to another app, as a file named by `title`. */
export function useSharePhoto(): UseMutationResult<void, Error, { photo: Photo; title: string }> {
  return useMutation({
    mutationFn: async ({ photo, title }) => shareFile(title, 'jpg', await readPhotoBytes(photo.fileUri)),
    onError: (error: Error) => showFailure(error),
  });
}

export function useDeletePhoto(): UseMutationResult<void, Error, string> {
  return useDbMutation((id) => deleteWithPhotos((db) => deleteRow(db, 'photos', id)));
}
