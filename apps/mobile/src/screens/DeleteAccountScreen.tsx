import {zodResolver} from '@hookform/resolvers/zod';
import {DELETE_WORD, deleteAccountRequest} from '@kelpling/rules';
import {usePreventRemove} from '@react-navigation/native';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {AppText, Button, FormField, Loaded, Page, Skeleton} from '@/components/core';
import {DeletionNotice} from '@/components/deletion/DeletionNotice';
import {HandoverCard} from '@/components/deletion/HandoverCard';
import {LossesCard} from '@/components/deletion/LossesCard';
import {showNotice} from '@/lib/notices';
import type {ScreenProps} from '@/navigation/routes';
import {useDeletionPreviewQuery, useStartDeletionMutation} from '@/queries/deletion';

export default function DeleteAccountScreen({navigation}: ScreenProps<'DeleteAccount'>) {
  const {t} = useTranslation();
  const form = useForm({resolver: zodResolver(deleteAccountRequest), defaultValues: {confirm: ''}});
  const preview = useDeletionPreviewQuery();
  const {mutate: start, isPending, error} = useStartDeletionMutation();
  const submit = form.handleSubmit(() => start());

  // Going back would look like calling it off.
  usePreventRemove(isPending, () => showNotice(t('errors.deletion_under_way'), 'info'));

  return (
    <Page
      title={t('profile.deleteAccount')}
      footer={
        preview.data && (
          <>
            <DeletionNotice error={error} />
            <Button
              variant="danger"
              label={t('deletion.confirm')}
              busy={isPending}
              onPress={submit}
            />
            <Button
              variant="soft"
              label={t('deletion.keep')}
              disabled={isPending}
              onPress={() => navigation.goBack()}
            />
          </>
        )
      }>
      <AppText>{t('deletion.warning')}</AppText>
      <Loaded query={preview} skeleton={<Skeleton height={160} count={2} />}>
        {counts => (
          <>
            <LossesCard preview={counts} />
            <HandoverCard preview={counts} />
            <FormField
              control={form.control}
              name="confirm"
              label={t('deletion.typeWord', {word: DELETE_WORD})}
              autoCapitalize="characters"
              autoComplete="off"
              autoCorrect={false}
              returnKeyType="done"
            />
          </>
        )}
      </Loaded>
    </Page>
  );
}
