import type {ActivityItem} from '@kelpling/rules';
import X from 'lucide-react-native/icons/x';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {RejectCountedLogSheet} from '@/components/review/RejectCountedLogSheet';
import {UserActionRow} from '@/components/safety/UserActionRow';
import {UserActionsSheet} from '@/components/safety/UserActionsSheet';

export function ActivityActionsSheet({item, onClose}: {item: ActivityItem; onClose: () => void}) {
  const {t} = useTranslation();
  const [isRejecting, setRejecting] = useState(false);
  const {updatedAt} = item;

  if (isRejecting && updatedAt) {
    return <RejectCountedLogSheet log={{...item, updatedAt}} onClose={onClose} />;
  }
  return (
    <UserActionsSheet user={item} onClose={onClose}>
      {item.canReject && (
        <UserActionRow
          danger
          icon={X}
          label={t('safety.actions.rejectLog')}
          onPress={() => setRejecting(true)}
        />
      )}
    </UserActionsSheet>
  );
}
