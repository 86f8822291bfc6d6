import type {Member} from '@kelpling/rules';
import KeyRound from 'lucide-react-native/icons/key-round';
import UserRoundMinus from 'lucide-react-native/icons/user-round-minus';
import {useTranslation} from 'react-i18next';
import {Badge, Card, Chip, CompanionAvatar, IconButton, ListRow, Row} from '@/components/core';
import {useAccount} from '@/queries/account';

interface MemberRowProps {
  member: Member;
  /** Left out, the user may not remove this member. */
  onRemove?: () => void;
  onNewPassword: () => void;
}

export function MemberRow({member, onRemove, onNewPassword}: MemberRowProps) {
  const {t} = useTranslation();
  const isMe = useAccount().userId === member.userId;
  const {displayName: name, username} = member;

  return (
    <Card dense role="group" aria-label={name}>
      <ListRow
        leading={<CompanionAvatar companion={member.companion} />}
        title={isMe ? t('leaderboard.you', {name}) : name}
        subtitle={username ?? undefined}
        trailing={
          <>
            {member.isOwner && <Badge small label={t('groups.owner')} />}
            {onRemove && (
              <IconButton
                icon={UserRoundMinus}
                tone="muted"
                label={t('groups.remove.button', {name})}
                onPress={onRemove}
              />
            )}
          </>
        }
      />
      {username !== null && (
        <Row>
          <Chip
            icon={KeyRound}
            label={t('students.reset.title')}
            aria-label={t('groups.newPasswordFor', {name})}
            onPress={onNewPassword}
          />
        </Row>
      )}
    </Card>
  );
}
