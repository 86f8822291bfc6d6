import type {ActionType} from '@kelpling/rules';
import Info from 'lucide-react-native/icons/info';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText, Card, CategoryTile, IconButton, ListRow} from '@/components/core';
import {useFormat} from '@/i18n';
import {EstimateSheet} from './EstimateSheet';
import {useRateText} from './useRateText';

export function ChosenActionCard({actionType}: {actionType: ActionType}) {
  const {t} = useTranslation();
  const {localized} = useFormat();
  const rate = useRateText(actionType);
  const [isExplaining, setExplaining] = useState(false);

  return (
    <Card dense>
      <ListRow
        leading={<CategoryTile actionType={actionType} />}
        title={localized(actionType.name)}
        subtitle={rate}
        trailing={
          <IconButton
            icon={Info}
            label={t('catalogue.estimate.title')}
            onPress={() => setExplaining(true)}
          />
        }>
        {actionType.requiresReview && (
          <AppText variant="caption" tone="warm">
            {t('catalogue.reviewHint')}
          </AppText>
        )}
      </ListRow>
      <EstimateSheet
        actionType={actionType}
        open={isExplaining}
        onClose={() => setExplaining(false)}
      />
    </Card>
  );
}
