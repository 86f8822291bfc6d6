import {useNavigation} from '@react-navigation/native';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {useSeenThrough} from '@/components/auth/useSeenThrough';
import {Button, ErrorNotice, Page} from '@/components/core';
import {CompanionGrid} from '@/components/profile/CompanionGrid';
import {WaysOut} from '@/components/profile/WaysOut';
import {useProfile} from '@/queries/profile';
import {useEditProfileMutation} from '@/queries/profile/mutations';

export default function ChooseCompanionScreen() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const current = useProfile().companion;
  const [companion, setCompanion] = useState(current);
  const saving = useEditProfileMutation();
  const isFirst = current === null;
  useSeenThrough(saving, () => {
    if (navigation.canGoBack()) navigation.goBack();
  });

  return (
    <Page
      large={isFirst}
      title={t('profile.companion.title')}
      subtitle={t('profile.companion.text')}
      footer={
        <>
          <ErrorNotice error={saving.error} />
          <Button
            label={t(isFirst ? 'common.continue' : 'common.save')}
            disabled={companion === null}
            busy={saving.isPending}
            onPress={() => saving.mutate({companion})}
          />
        </>
      }>
      <CompanionGrid value={companion} onChange={setCompanion} />
      {isFirst && <WaysOut />}
    </Page>
  );
}
