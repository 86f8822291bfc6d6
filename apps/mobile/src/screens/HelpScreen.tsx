import {useTranslation} from 'react-i18next';
import {Page} from '@/components/core';
import {CommunityRulesCard} from '@/components/help/CommunityRulesCard';
import {OperatorCard} from '@/components/help/OperatorCard';

export default function HelpScreen() {
  const {t} = useTranslation();

  return (
    <Page title={t('help.title')}>
      <OperatorCard />
      <CommunityRulesCard />
    </Page>
  );
}
