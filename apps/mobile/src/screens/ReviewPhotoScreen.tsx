import {useTranslation} from 'react-i18next';
import {Button, Page} from '@/components/core';
import {ZoomablePhoto} from '@/components/review/ZoomablePhoto';
import type {ScreenProps} from '@/navigation/routes';

export default function ReviewPhotoScreen({navigation, route}: ScreenProps<'ReviewPhoto'>) {
  const {t} = useTranslation();
  const {photoKey, authorName} = route.params;

  return (
    <Page
      title={t('review.photo.title', {name: authorName})}
      scrolls={false}
      footer={
        <Button variant="soft" label={t('common.done')} onPress={() => navigation.goBack()} />
      }>
      <ZoomablePhoto photoKey={photoKey} />
    </Page>
  );
}
