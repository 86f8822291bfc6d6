import type {Member} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {Badge, CompanionAvatar, ListRow} from '@/components/core';
import {UserRowCard} from '@/components/safety/UserRowCard';
import {useAccount} from '@/queries/account';

interface MemberRowProps {
  member: Member;
  onSelect: (member: Member) => void;
}

export function MemberRow({member, onSelect}: MemberRowProps) {
  const {t} = useTranslation();
  const isMe = useAccount().userId === member.userId;
  const {displayName: name, username} = member;

  return (
    <UserRowCard onPress={member.userRef ? () => onSelect(member) : undefined}>
      <ListRow
        leading={<CompanionAvatar companion={member.companion} />}
        title={isMe ? t('leaderboard.you', {name}) : name}
        subtitle={username ?? undefined}
        trailing={member.isOwner && <Badge small label={t('groups.owner')} />}
      />
    </UserRowCard>
  );
}
