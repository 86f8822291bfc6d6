import type {Group} from '@kelpling/rules';
import Share2 from 'lucide-react-native/icons/share-2';
import Ticket from 'lucide-react-native/icons/ticket';
import UserRoundPlus from 'lucide-react-native/icons/user-round-plus';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Share} from 'react-native';
import {AppText, Button, ErrorNotice, SectionHeading, Sheet} from '@/components/core';
import {inviteLink} from '@/lib/inviteLinks';
import {useCreateInviteMutation} from '@/queries/groups/mutations';
import {makeStyles, radii, space} from '@/theme';

export function InviteButton({group}: {group: Group}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.invite'});
  const [isOpen, setOpen] = useState(false);

  return (
    <>
      <Button icon={UserRoundPlus} label={t('button')} onPress={() => setOpen(true)} />
      <Sheet open={isOpen} title={t('title')} onClose={() => setOpen(false)}>
        <AppText>{t(`lasting.${group.visibility}`)}</AppText>
        {group.inviteCode !== null && (
          <SharedCode kind="lasting" name={group.name} code={group.inviteCode} />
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
      {invite.data && <SharedCode kind="oneTime" name={group.name} code={invite.data.inviteCode} />}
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

function SharedCode({kind, name, code}: {kind: 'lasting' | 'oneTime'; name: string; code: string}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.invite'});
  const styles = useStyles();
  const message = [t(`${kind}.message`, {name}), t('howTo', {code}), inviteLink(code)].join('\n');

  return (
    <>
      <AppText variant="lead" centered selectable style={styles.code}>
        {code}
      </AppText>
      <Button icon={Share2} label={t(`${kind}.share`)} onPress={() => Share.share({message})} />
    </>
  );
}

const useStyles = makeStyles(({colors}) => ({
  code: {
    padding: space.md,
    letterSpacing: 2,
    borderWidth: 1,
    borderRadius: radii.field,
    borderColor: colors.border,
  },
}));
