import type {DeletionPreview} from '@kelpling/rules';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import ImageIcon from 'lucide-react-native/icons/image';
import KeyRound from 'lucide-react-native/icons/key-round';
import ListChecks from 'lucide-react-native/icons/list-checks';
import UserRound from 'lucide-react-native/icons/user-round';
import {use} from 'react';
import {useTranslation} from 'react-i18next';
import {FactRow, FactsCard} from '@/components/privacy/FactsCard';
import {useFormat} from '@/i18n';
import {useQueuedLogs} from '@/queries/outbox';
import {ProfileContext} from '@/queries/profile';

export function LossesCard({preview}: {preview: DeletionPreview}) {
  const {t} = useTranslation('translation', {keyPrefix: 'deletion.losses'});
  const format = useFormat();
  const hasProfile = use(ProfileContext) !== null;
  const unsent = useQueuedLogs().length;
  const {actions, points, photos, memberships} = preview;

  return (
    <FactsCard title={t('title')}>
      {actions > 0 && (
        <FactRow
          icon={ListChecks}
          title={t('actions', {count: actions, points: format.points(points)})}
        />
      )}
      {unsent > 0 && <FactRow icon={CloudOff} title={t('unsent', {count: unsent})} />}
      {photos > 0 && <FactRow icon={ImageIcon} title={t('photos', {count: photos})} />}
      {hasProfile && (
        <FactRow
          icon={UserRound}
          title={memberships > 0 ? t('memberships', {count: memberships}) : t('profile')}
        />
      )}
      <FactRow icon={KeyRound} title={t('signIn')} />
    </FactsCard>
  );
}
