import {type ActionType, score} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {Badge, CategoryTile, ListRow, Tappable} from '@/components/core';
import {useFormat} from '@/i18n';

interface ActionTypeRowProps {
  actionType: ActionType;
  onPress: () => void;
}

export function ActionTypeRow({actionType, onPress}: ActionTypeRowProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const name = format.localized(actionType.name);
  const {points, co2Kg} = score(actionType.typicalAmount, actionType);
  const typicalScore = t('catalogue.typicalScore', {
    amount: format.amount(actionType.typicalAmount, actionType),
    points: format.points(points),
    co2: format.savedKg(co2Kg),
  });
  const review = actionType.requiresReview ? t('catalogue.needsReview') : null;

  return (
    <Tappable
      feel="row"
      aria-label={[name, typicalScore, review].filter(Boolean).join(', ')}
      onPress={onPress}>
      <ListRow
        leading={<CategoryTile actionType={actionType} />}
        title={name}
        subtitle={typicalScore}
        trailing={review && <Badge small tone="warm" label={t('catalogue.reviewBadge')} />}
      />
    </Tappable>
  );
}
