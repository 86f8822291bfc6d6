import Sparkles from 'lucide-react-native/icons/sparkles';
import {useTranslation} from 'react-i18next';
import {Badge} from '@/components/core';
import {useBonusOffers} from '@/hooks/useBonusOffers';
import type {ShownLog} from '@/types/log';

export function OpenBonusBadge({log}: {log: ShownLog}) {
  const {t} = useTranslation();
  const [offer] = useBonusOffers([log]);
  return offer?.question && <Badge small tone="warm" icon={Sparkles} label={t('bonus.open')} />;
}
