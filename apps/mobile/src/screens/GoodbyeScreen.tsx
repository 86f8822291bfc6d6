import Sprout from 'lucide-react-native/icons/sprout';
import {useTranslation} from 'react-i18next';
import {Button, EmptyState, Page, useAnnouncement} from '@/components/core';
import {dismissEnding} from '@/queries/session';

export default function GoodbyeScreen() {
  const {t} = useTranslation();
  const title = t('deletion.goodbye.title');
  useAnnouncement(title);

  return (
    <Page footer={<Button label={t('common.done')} onPress={dismissEnding} />}>
      <EmptyState icon={Sprout} title={title} text={t('deletion.goodbye.text')} />
    </Page>
  );
}
