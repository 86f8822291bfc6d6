import {zodResolver} from '@hookform/resolvers/zod';
import {type Group, joinGroupRequest} from '@kelpling/rules';
import Ticket from 'lucide-react-native/icons/ticket';
import {useState} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {goKey} from '@/components/auth/inputs';
import {AppText, Button, ErrorNotice, FormField, InlineNotice} from '@/components/core';
import {useCountdown} from '@/hooks/useCountdown';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {useJoinGroupMutation} from '@/queries/groups/mutations';
import {isSpentRefusal} from '@/queries/groups/search';
import {Failure, toFailure} from '@/types/failure';

const joinForm = joinGroupRequest.pick({password: true});

export interface JoinFormProps {
  group: Group;
  oneTimeCode?: string;
  /** `oneTimeCode` was used or expired after its preview loaded. */
  isCodeSpent?: boolean;
  onEnter: (groupId: string) => void;
}

export function JoinForm({group, oneTimeCode, isCodeSpent, onEnter}: JoinFormProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups'});
  const {control, handleSubmit} = useForm({resolver: zodResolver(joinForm)});
  const [isCodeRefused, setCodeRefused] = useState(false);
  const [isPasswordRequired, setPasswordRequired] = useState(false);
  const joinMutation = useJoinGroupMutation();
  const trackRequest = useRequestFeedback();
  const lock = useCountdown();
  const isLocked = lock.secondsLeft > 0;
  const inviteCode = isCodeSpent || isCodeRefused ? undefined : oneTimeCode;
  const visibility = isPasswordRequired ? 'private' : group.visibility;

  function onError(error: unknown) {
    const {code, details} = toFailure(error);
    // The group may have been made private since it was found.
    if (code === 'password_required') setPasswordRequired(true);
    if (isSpentRefusal(code)) {
      setCodeRefused(true);
      joinMutation.reset();
    }
    if (details.retryAfterSeconds) {
      lock.start(details.retryAfterSeconds);
      joinMutation.reset();
    }
  }

  const submit = handleSubmit(({password}) =>
    trackRequest(joinMutation.mutateAsync({groupId: group.id, password, inviteCode}, {onError}), {
      successText: t('join.done', {name: group.name}),
      onSuccess: () => onEnter(group.id),
    }),
  );

  return (
    <>
      {inviteCode && <InlineNotice icon={Ticket} text={t('join.oneTime')} />}
      {oneTimeCode && !inviteCode && (
        <InlineNotice kind="warm" text={t(`join.spent.${visibility}`)} />
      )}
      {visibility === 'private' && !inviteCode && (
        <FormField
          control={control}
          name="password"
          label={t('password')}
          hint={t('join.passwordHint')}
          secret
          autoComplete="off"
          {...goKey(submit, joinMutation)}
        />
      )}
      <ErrorNotice
        error={
          isLocked
            ? new Failure('locked', {retryAfterSeconds: lock.secondsLeft})
            : joinMutation.error
        }
      />
      <Button
        label={t('join.button')}
        busy={joinMutation.isPending}
        disabled={isLocked}
        onPress={submit}
      />
      <AppText variant="caption" tone="muted" centered>
        {t('join.whatTheySee')}
      </AppText>
    </>
  );
}
