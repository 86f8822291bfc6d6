import {usePhotoQuery} from '@/queries/photos';
import {PhotoFrame} from './PhotoFrame';

interface LogPhotoProps {
  photoKey: string;
  thumbnail?: boolean;
  fill?: boolean;
}

export function LogPhoto({photoKey, ...size}: LogPhotoProps) {
  const {data, isError} = usePhotoQuery(photoKey);
  return <PhotoFrame source={data} unavailable={isError} {...size} />;
}
