import {useTranslation} from 'react-i18next';
import {CommunityRulesCard} from '@/components/help/CommunityRulesCard';
import {FormTickBox} from './FormTickBox';

export function RulesField() {
  const {t} = useTranslation();

  return (
    <CommunityRulesCard>
      <FormTickBox name="acceptsRules" label={t('help.rules.accept')} />
    </CommunityRulesCard>
  );
}
