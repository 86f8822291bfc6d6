import type {DeletionPreview} from '@kelpling/rules';
import Trash from 'lucide-react-native/icons/trash';
import UsersRound from 'lucide-react-native/icons/users-round';
import {useTranslation} from 'react-i18next';
import {FactRow} from '@/components/privacy/FactsCard';

/** Says of each owned group who takes it over, or that it is deleted. */
export function SuccessionRows({groups}: {groups: DeletionPreview['ownedGroups']}) {
  const {t} = useTranslation('translation', {keyPrefix: 'deletion.handover'});

  return groups.map(({id, name, successorName}) => (
    <FactRow
      key={id}
      icon={successorName ? UsersRound : Trash}
      title={name}
      text={successorName ? t('passes', {name: successorName}) : t('ends')}
    />
  ));
}
