import Dices from 'lucide-react-native/icons/dices';
import {useFormContext} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button, ErrorNotice, useAnnouncement} from '@/components/core';
import {useGenerateNicknameMutation} from '@/queries/auth';
import type {ProfileValues} from './forms';

export function NicknameButton() {
  const {t} = useTranslation();
  const {setValue} = useFormContext<ProfileValues>();
  const generation = useGenerateNicknameMutation();
  useAnnouncement(generation.data);

  const setDisplayName = (nickname: string) =>
    setValue('displayName', nickname, {shouldDirty: true, shouldValidate: true});

  return (
    <>
      <Button
        variant="soft"
        icon={Dices}
        label={t('auth.suggestNickname')}
        busy={generation.isPending}
        onPress={() => generation.mutate(undefined, {onSuccess: setDisplayName})}
      />
      <ErrorNotice error={generation.error} />
    </>
  );
}
