import {usePhotoQuery} from '@/queries/photos';
import {PhotoFrame} from './PhotoFrame';

export function LogPhoto({photoKey, thumbnail}: {photoKey: string; thumbnail?: boolean}) {
  const {data, isError} = usePhotoQuery(photoKey);
  return <PhotoFrame source={data} unavailable={isError} thumbnail={thumbnail} />;
}
