import BadgeCheck from 'lucide-react-native/icons/badge-check';
import Flag from 'lucide-react-native/icons/flag';
import Heart from 'lucide-react-native/icons/heart';
import Lock from 'lucide-react-native/icons/lock';
import type {PropsWithChildren} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText} from '@/components/core';
import {FactRow, FactsCard} from '@/components/privacy/FactsCard';

export function CommunityRulesCard({children}: PropsWithChildren) {
  const {t} = useTranslation('translation', {keyPrefix: 'help.rules'});

  return (
    <FactsCard title={t('title')}>
      <FactRow icon={Heart} title={t('kind')} />
      <FactRow icon={BadgeCheck} title={t('honest')} />
      <FactRow icon={Lock} title={t('private')} />
      <FactRow icon={Flag} title={t('report')} />
      <AppText variant="caption" tone="muted">
        {t('consequence')}
      </AppText>
      {children}
    </FactsCard>
  );
}
