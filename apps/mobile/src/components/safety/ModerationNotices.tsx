import type {Profile} from '@kelpling/rules';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import {useTranslation} from 'react-i18next';
import {Button, ErrorNotice, InlineNotice} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {useAcknowledgeNoticeMutation} from '@/queries/safety/reports';

/** Tells the user what staff did to their account or group, until they acknowledge it. */
export function ModerationNotices() {
  return useProfile().notices.map(notice => <ModerationNotice key={notice.id} notice={notice} />);
}

function ModerationNotice({notice}: {notice: Profile['notices'][number]}) {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.notice'});
  const {id, kind, groupName} = notice;
  const mutation = useAcknowledgeNoticeMutation(id);
  const isRestoration = kind === 'restored_to_boards' || kind === 'group_restored';

  return (
    <InlineNotice
      kind={isRestoration ? 'info' : 'warm'}
      icon={ShieldCheck}
      text={t(kind, {groupName})}>
      <ErrorNotice error={mutation.error} />
      <Button
        variant="text"
        label={t('acknowledge')}
        busy={mutation.isPending}
        onPress={() => mutation.mutate()}
      />
    </InlineNotice>
  );
}
