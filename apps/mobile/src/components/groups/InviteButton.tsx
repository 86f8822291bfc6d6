import type {Group} from '@kelpling/rules';
import Ticket from 'lucide-react-native/icons/ticket';
import UserRoundPlus from 'lucide-react-native/icons/user-round-plus';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet} from 'react-native';
import {AppText, Button, ErrorNotice, SectionHeading, Sheet} from '@/components/core';
import {useCreateInviteMutation} from '@/queries/groups/mutations';
import {buildInviteMessage, type SharedInvite} from './inviteMessage';
import {ShareBox} from './ShareBox';

export function InviteButton({group}: {group: Group}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.invite'});
  const [isOpen, setOpen] = useState(false);

  return (
    <>
      <Button icon={UserRoundPlus} label={t('button')} onPress={() => setOpen(true)} />
      <Sheet open={isOpen} title={t('title')} onClose={() => setOpen(false)}>
        <AppText>{t(`lasting.${group.visibility}`)}</AppText>
        {group.inviteCode !== null && (
          <SharedCode kind="lasting" group={group} code={group.inviteCode} />
        )}
        {group.membership === 'owner' && <OneTimeSection group={group} />}
      </Sheet>
    </>
  );
}

function OneTimeSection({group}: {group: Group}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.invite.oneTime'});
  const invite = useCreateInviteMutation(group.id);

  return (
    <>
      <SectionHeading title={t('title')} />
      <AppText>{t('text')}</AppText>
      {invite.data && <SharedCode kind="oneTime" group={group} code={invite.data.inviteCode} />}
      <ErrorNotice error={invite.error} />
      <Button
        variant="soft"
        icon={Ticket}
        label={t(invite.data ? 'makeAnother' : 'make')}
        busy={invite.isPending}
        onPress={() => invite.mutate()}
      />
    </>
  );
}

function SharedCode(invite: SharedInvite) {
  const {t} = useTranslation();

  return (
    <ShareBox
      label={t(`groups.invite.${invite.kind}.share`)}
      message={buildInviteMessage(t, invite)}>
      <AppText variant="code" centered selectable style={styles.code}>
        {invite.code}
      </AppText>
    </ShareBox>
  );
}

const styles = StyleSheet.create({
  code: {letterSpacing: 2},
});
