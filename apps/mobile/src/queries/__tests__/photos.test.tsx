import {QueryClient, QueryClientProvider} from '@tanstack/react-query';
import {act, renderHook, waitFor} from '@testing-library/react-native';
import {Image} from 'expo-image';
import {clearCachedPhotos, usePhotoQuery} from '../photos';

jest.mock('../account', () => ({useAccount: () => ({userId: 'me'})}));
jest.mock('@/api/photos', () => ({
  PHOTO_URL_SECONDS: 300,
  signPhotoUrl: async (_, key) => `signed:${key}`,
}));
jest.useFakeTimers();

function show(photoKey) {
  const queries = new QueryClient();
  const wrapper = props => <QueryClientProvider client={queries} {...props} />;
  const {result} = renderHook(() => usePhotoQuery(photoKey).data, {wrapper});
  return {queries, expectSource: source => waitFor(() => expect(result.current).toEqual(source))};
}

test('one’s own photo opens from the disk, and from the server once that copy is gone', async () => {
  Image.getCachePathAsync.mockResolvedValueOnce('/cache/copy');
  const {queries, expectSource} = show('me/log.jpg');
  await expectSource({uri: 'file:///cache/copy'});

  await act(() => clearCachedPhotos(queries));
  expect(Image.clearDiskCache).toHaveBeenCalled();
  await expectSource({uri: 'signed:me/log.jpg', cacheKey: 'me/log.jpg'});
});

test('someone else’s photo gets no key to be stored under', async () => {
  await show('student/log.jpg').expectSource({uri: 'signed:student/log.jpg'});
});
