import type { PhotoSize } from '@baby-log/domain/photos';
import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useOnline } from '../../api/useOnline.ts';
import { downloadPhotoUri } from './photoApi.ts';

/** A photo's `data:` URI. Photos are kept in memory only, so signing out leaves none on the phone. */
export function usePhoto(url: string | null, size: PhotoSize): UseQueryResult<string> {
  return useQuery({
    queryKey: ['photo', url, size],
    queryFn: url ? () => downloadPhotoUri(url, size) : skipToken,
    staleTime: Infinity,
    // A photo that could not be had is asked for again when the network returns.
    enabled: useOnline(),
  });
}
