import {zodResolver} from '@hookform/resolvers/zod';
import {type Group, joinGroupRequest} from '@kelpling/rules';
import Ticket from 'lucide-react-native/icons/ticket';
import {useState} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {goKey} from '@/components/auth/inputs';
import {AppText, Button, ErrorNotice, FormField, InlineNotice} from '@/components/core';
import {useCountdown} from '@/hooks/useCountdown';
import {showNotice} from '@/lib/notices';
import {useJoinGroupMutation} from '@/queries/groups/mutations';
import {Failure, toFailure} from '@/types/failure';

const joinForm = joinGroupRequest.pick({password: true});

export interface JoinFormProps {
  group: Group;
  oneTimeCode?: string;
  onEnter: (groupId: string) => void;
}

export function JoinForm({group, oneTimeCode, onEnter}: JoinFormProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups'});
  const {control, handleSubmit} = useForm({resolver: zodResolver(joinForm)});
  const [asksPassword, setAsksPassword] = useState(group.visibility === 'private' && !oneTimeCode);
  const joining = useJoinGroupMutation();
  const lock = useCountdown();
  const isLocked = lock.secondsLeft > 0;

  function onSuccess() {
    showNotice(t('join.done', {name: group.name}));
    onEnter(group.id);
  }

  function onError(error: unknown) {
    const {code, details} = toFailure(error);
    // The group may have been made private since it was found.
    if (code === 'password_required') setAsksPassword(true);
    if (details.retryAfterSeconds) {
      lock.start(details.retryAfterSeconds);
      joining.reset();
    }
  }

  const submit = handleSubmit(({password}) =>
    joining.mutate({groupId: group.id, password, inviteCode: oneTimeCode}, {onSuccess, onError}),
  );

  return (
    <>
      {oneTimeCode !== undefined && <InlineNotice icon={Ticket} text={t('join.oneTime')} />}
      {asksPassword && (
        <FormField
          control={control}
          name="password"
          label={t('password')}
          hint={t('join.passwordHint')}
          secret
          autoComplete="off"
          {...goKey(submit, joining)}
        />
      )}
      <ErrorNotice
        error={
          isLocked ? new Failure('locked', {retryAfterSeconds: lock.secondsLeft}) : joining.error
        }
      />
      <Button
        label={t('join.button')}
        busy={joining.isPending}
        disabled={isLocked}
        onPress={submit}
      />
      <AppText variant="caption" tone="muted" centered>
        {t('join.whatTheySee')}
      </AppText>
    </>
  );
}
