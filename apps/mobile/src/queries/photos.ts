import {type QueryClient, useQuery} from '@tanstack/react-query';
import {PHOTO_URL_SECONDS, signPhotoUrl} from '@/api/photos';
import {cachedImageUri, clearImageCache} from '@/lib/imageCache';
import {useAccount} from './account';

const PHOTOS_QUERY_KEY = ['photos'];
const URL_STALE_TIME_MS = (PHOTO_URL_SECONDS * 1000) / 2;

/** One's own photo, once seen, opens with no connection. Other people's are never stored. */
export function usePhotoQuery(photoKey: string) {
  const {client, userId} = useAccount();

  return useQuery({
    queryKey: [...PHOTOS_QUERY_KEY, photoKey],
    async queryFn() {
      const cached = await cachedImageUri(photoKey);
      if (cached) return {uri: cached};

      const uri = await signPhotoUrl(client, photoKey);
      return photoKey.startsWith(userId) ? {uri, cacheKey: photoKey} : {uri};
    },
    staleTime: URL_STALE_TIME_MS,
  });
}

/** The image cache can't drop a single photo, so all go, and those in use are looked for again. */
export async function clearCachedPhotos(queryClient: QueryClient): Promise<void> {
  await clearImageCache();
  await queryClient.resetQueries({queryKey: PHOTOS_QUERY_KEY});
}
