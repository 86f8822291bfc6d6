import type {Member} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {ConfirmSheet} from '@/components/core';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {useRemoveMemberMutation} from '@/queries/groups/mutations';

interface RemoveMemberSheetProps {
  groupId: string;
  member: Member;
  onClose: () => void;
}

export function RemoveMemberSheet({groupId, member, onClose}: RemoveMemberSheetProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.remove'});
  const removal = useRemoveMemberMutation(groupId);
  const name = member.displayName;
  const trackRequest = useRequestFeedback();

  const removeMember = () =>
    trackRequest(removal.mutateAsync(member.userId), {
      successText: t('done', {name}),
      onSuccess: onClose,
    });

  return (
    <ConfirmSheet
      open
      danger
      title={t('title', {name})}
      text={t('text')}
      confirmLabel={t('confirm')}
      busy={removal.isPending}
      error={removal.error}
      onConfirm={removeMember}
      onClose={onClose}
    />
  );
}
