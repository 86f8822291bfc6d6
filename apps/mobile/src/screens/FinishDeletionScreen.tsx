import Hourglass from 'lucide-react-native/icons/hourglass';
import {use} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, EmptyState, Page, useAnnouncement} from '@/components/core';
import {DeletionNotice} from '@/components/deletion/DeletionNotice';
import {LeaveUnfinishedButton} from '@/components/deletion/LeaveUnfinishedButton';
import {useResolveDeletionMutation} from '@/queries/deletion';
import {ProfileContext} from '@/queries/profile';

export default function FinishDeletionScreen() {
  const {t} = useTranslation();
  const hasBegun = use(ProfileContext)?.deletionUnderWay;
  const {mutate: settle, variables: chosen, isPending, error} = useResolveDeletionMutation();
  useAnnouncement(t('deletion.unfinished.title'));

  const choosing = (choice: 'finish' | 'keep') => ({
    busy: isPending && choice === chosen,
    disabled: isPending && choice !== chosen,
    onPress: () => settle(choice),
  });

  return (
    <Page
      footer={
        <>
          <DeletionNotice error={error} />
          <Button
            variant="danger"
            label={t('deletion.unfinished.finish')}
            {...choosing('finish')}
          />
          {!hasBegun && <Button variant="soft" label={t('deletion.keep')} {...choosing('keep')} />}
          <LeaveUnfinishedButton disabled={isPending} />
        </>
      }>
      <EmptyState
        icon={Hourglass}
        title={t('deletion.unfinished.title')}
        text={t(hasBegun ? 'deletion.unfinished.begun' : 'deletion.unfinished.unconfirmed')}
      />
    </Page>
  );
}
