import Hourglass from 'lucide-react-native/icons/hourglass';
import {use} from 'react';
import {useTranslation} from 'react-i18next';
import {Card, EmptyState, Page, useAnnouncement} from '@/components/core';
import {BegunDeletionButtons} from '@/components/deletion/BegunDeletionButtons';
import {SaveDataRow} from '@/components/deletion/SaveDataRow';
import {UnconfirmedDeletionButtons} from '@/components/deletion/UnconfirmedDeletionButtons';
import {ProfileContext} from '@/queries/profile';

export default function FinishDeletionScreen() {
  const {t} = useTranslation('translation', {keyPrefix: 'deletion.unfinished'});
  const hasBegun = use(ProfileContext)?.deletionUnderWay;
  useAnnouncement(t('title'));

  return (
    <Page footer={hasBegun ? <BegunDeletionButtons /> : <UnconfirmedDeletionButtons />}>
      <EmptyState icon={Hourglass} title={t('title')} text={t(hasBegun ? 'begun' : 'unconfirmed')}>
        {hasBegun && (
          <Card dense>
            <SaveDataRow />
          </Card>
        )}
      </EmptyState>
    </Page>
  );
}
