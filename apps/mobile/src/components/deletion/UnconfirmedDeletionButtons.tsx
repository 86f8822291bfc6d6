import {useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {Button} from '@/components/core';
import {SignOutButton} from '@/components/profile/SignOutButton';
import {useKeepAccountMutation} from '@/queries/deletion';
import {DeletionNotice} from './DeletionNotice';

/** The choices after a request that the server is not known to have acted on. */
export function UnconfirmedDeletionButtons() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {mutate: keepAccount, isPending, error} = useKeepAccountMutation();

  return (
    <>
      <DeletionNotice error={error} />
      <Button
        variant="danger"
        label={t('deletion.unfinished.retry')}
        disabled={isPending}
        onPress={() => navigation.navigate('DeleteAccount')}
      />
      <Button
        variant="soft"
        label={t('deletion.keep')}
        busy={isPending}
        onPress={() => keepAccount()}
      />
      <SignOutButton />
    </>
  );
}
