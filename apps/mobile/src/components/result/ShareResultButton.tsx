import Share2 from 'lucide-react-native/icons/share-2';
import {useTranslation} from 'react-i18next';
import {Share} from 'react-native';
import {ShareLogButton} from '@/components/actions/ShareLogButton';
import {Button} from '@/components/core';
import {useFormat} from '@/i18n';
import {type ResultItem, sumFigures} from './useResultItems';

/** Shares the actions and the sum of their figures, never their notes. */
export function ShareResultButton({items}: {items: ResultItem[]}) {
  const {t} = useTranslation();
  const format = useFormat();
  if (items.length === 1 && items[0]) return <ShareLogButton log={items[0]} />;

  const {points, co2Kg} = sumFigures(items);
  const outlook = items.every(item => item.outlook === 'counts') ? 'counts' : 'awaitsReview';
  const actions = items.map(
    ({actionType, amount}) =>
      `• ${format.localized(actionType.name)} (${format.amount(amount, actionType)})`,
  );
  const message = t(`result.share.${outlook}`, {
    actions: actions.join('\n'),
    points: format.points(points),
    kg: format.savedKg(co2Kg),
  });

  return (
    <Button
      variant="soft"
      icon={Share2}
      label={t('common.share')}
      onPress={() => Share.share({message})}
    />
  );
}
