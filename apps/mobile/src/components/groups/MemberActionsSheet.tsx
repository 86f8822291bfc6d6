import type {Group, Member} from '@kelpling/rules';
import KeyRound from 'lucide-react-native/icons/key-round';
import UserRoundMinus from 'lucide-react-native/icons/user-round-minus';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {UserActionRow} from '@/components/safety/UserActionRow';
import {UserActionsSheet} from '@/components/safety/UserActionsSheet';
import {ResetPasswordsSheet} from '@/components/students/manage/ResetPasswordsSheet';
import {RemoveMemberSheet} from './RemoveMemberSheet';

interface MemberActionsSheetProps {
  group: Group;
  member: Member;
  onClose: () => void;
}

export function MemberActionsSheet({group, member, onClose}: MemberActionsSheetProps) {
  const {t} = useTranslation();
  const [action, setAction] = useState<'resetPassword' | 'remove' | null>(null);

  if (action === 'resetPassword' && member.username !== null) {
    const student = {...member, username: member.username};
    return <ResetPasswordsSheet students={[student]} onDone={onClose} onClose={onClose} />;
  }
  if (action === 'remove')
    return <RemoveMemberSheet groupId={group.id} member={member} onClose={onClose} />;
  return (
    <UserActionsSheet user={member} onClose={onClose}>
      {member.username !== null && (
        <UserActionRow
          icon={KeyRound}
          label={t('students.reset.title', {count: 1})}
          onPress={() => setAction('resetPassword')}
        />
      )}
      {group.membership === 'owner' && (
        <UserActionRow
          danger
          icon={UserRoundMinus}
          label={t('groups.remove.button', {name: member.displayName})}
          onPress={() => setAction('remove')}
        />
      )}
    </UserActionsSheet>
  );
}
