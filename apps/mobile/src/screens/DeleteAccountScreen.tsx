import {zodResolver} from '@hookform/resolvers/zod';
import {deletionConfirmation, type DeletionPreview} from '@kelpling/rules';
import {useState} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {AppText, Button, Card, ConfirmSheet, Loaded, Page, Skeleton} from '@/components/core';
import {DeleteWordField} from '@/components/deletion/DeleteWordField';
import {DeletionNotice} from '@/components/deletion/DeletionNotice';
import {HandoverCard} from '@/components/deletion/HandoverCard';
import {LossesCard} from '@/components/deletion/LossesCard';
import {SaveDataRow} from '@/components/deletion/SaveDataRow';
import {SuccessionRows} from '@/components/deletion/SuccessionRows';
import type {ScreenProps} from '@/navigation/routes';
import {useDeleteAccountMutation, useDeletionPreviewQuery} from '@/queries/deletion';
import {hasFailureCode} from '@/types/failure';

export default function DeleteAccountScreen({navigation}: ScreenProps<'DeleteAccount'>) {
  const {t} = useTranslation();
  const form = useForm({resolver: zodResolver(deletionConfirmation), defaultValues: {confirm: ''}});
  const previewQuery = useDeletionPreviewQuery();
  const {mutate: deleteAccount, isPending, error, reset} = useDeleteAccountMutation();
  const hasSuccessorChanged = hasFailureCode(error, 'successor_changed');

  // A refetch can change a successor out of view, so the request names the groups as first shown.
  const [seenGroups, setSeenGroups] = useState<DeletionPreview['ownedGroups']>();
  if (previewQuery.data && !seenGroups) setSeenGroups(previewQuery.data.ownedGroups);
  const seenPreview = previewQuery.data &&
    seenGroups && {...previewQuery.data, ownedGroups: seenGroups};

  return (
    <Page
      title={t('profile.deleteAccount')}
      footer={
        seenPreview && (
          <>
            <DeletionNotice error={hasSuccessorChanged ? null : error} />
            <Button
              variant="danger"
              label={t('deletion.confirm')}
              busy={isPending}
              onPress={form.handleSubmit(() => deleteAccount(seenPreview))}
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
      <Loaded query={previewQuery} skeleton={<Skeleton height={160} count={2} />}>
        {preview => (
          <>
            <LossesCard preview={preview} />
            <HandoverCard preview={preview} />
            <Card dense>
              <SaveDataRow subtitle={t('deletion.export.hint')} />
            </Card>
            <DeleteWordField control={form.control} />
            <ConfirmSheet
              danger
              open={hasSuccessorChanged}
              title={t('deletion.changed.title')}
              text={t('deletion.changed.text')}
              confirmLabel={t('deletion.confirm')}
              onConfirm={() => deleteAccount(preview)}
              onClose={reset}>
              <SuccessionRows groups={preview.ownedGroups} />
            </ConfirmSheet>
          </>
        )}
      </Loaded>
    </Page>
  );
}
