import Sprout from 'lucide-react-native/icons/sprout';
import {useTranslation} from 'react-i18next';
import {Button, EmptyState, InlineNotice, Page, useAnnouncement} from '@/components/core';
import {dismissEnding} from '@/queries/session';
import {useSession} from '@/stores/session';

export default function GoodbyeScreen() {
  const {t} = useTranslation();
  const isPresumed = useSession(session => session.ending === 'presumedDeleted');
  const title = t(isPresumed ? 'deletion.goodbye.presumedTitle' : 'deletion.goodbye.title');
  useAnnouncement(title);

  return (
    <Page footer={<Button label={t('common.done')} onPress={dismissEnding} />}>
      <EmptyState icon={Sprout} title={title} text={t('deletion.goodbye.text')}>
        {isPresumed && <InlineNotice text={t('deletion.goodbye.presumedText')} />}
      </EmptyState>
    </Page>
  );
}
