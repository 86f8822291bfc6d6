import type {ActionType} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {AppText, EstimatesNote, Sheet} from '@/components/core';
import {useFormat} from '@/i18n';
import {useRateText} from './useRateText';

interface EstimateSheetProps {
  actionType: ActionType;
  open: boolean;
  onClose: () => void;
}

export function EstimateSheet({actionType, ...sheet}: EstimateSheetProps) {
  const {t} = useTranslation();
  const {localized} = useFormat();
  const rate = useRateText(actionType);
  const facts = [
    {term: t('catalogue.estimate.rate'), text: rate},
    {term: t('catalogue.estimate.comparedWith'), text: localized(actionType.comparedWith)},
    {term: t('catalogue.estimate.assumption'), text: localized(actionType.assumption)},
    {term: t('catalogue.estimate.source'), text: localized(actionType.source)},
  ];

  return (
    <Sheet title={t('catalogue.estimate.title')} {...sheet}>
      {facts.map(({term, text}) => (
        <View key={term} accessible>
          <AppText variant="tag" tone="accent">
            {term}
          </AppText>
          <AppText>{text}</AppText>
        </View>
      ))}
      <EstimatesNote />
    </Sheet>
  );
}
