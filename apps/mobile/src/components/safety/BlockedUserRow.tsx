import {type BlockedUser, dayOf} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {Button, Card, CompanionAvatar, ErrorNotice, ListRow} from '@/components/core';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {useFormat} from '@/i18n';
import {useSetBlockedMutation} from '@/queries/safety/blocks';
import {useToday} from '@/stores/today';

export function BlockedUserRow({user}: {user: BlockedUser}) {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.unblock'});
  const format = useFormat();
  const today = useToday();
  const trackRequest = useRequestFeedback();
  const mutation = useSetBlockedMutation(user.userRef);

  return (
    <Card dense>
      <ListRow
        leading={<CompanionAvatar companion={user.companion} />}
        title={user.displayName}
        subtitle={format.relativeDay(dayOf(new Date(user.blockedAt)), today)}
        trailing={
          <Button
            variant="text"
            label={t('button')}
            aria-label={t('label', {name: user.displayName})}
            busy={mutation.isPending}
            onPress={() => trackRequest(mutation.mutateAsync(false), {successText: t('done')})}
          />
        }
      />
      <ErrorNotice error={mutation.error} />
    </Card>
  );
}
