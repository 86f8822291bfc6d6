import {useTranslation} from 'react-i18next';
import {useFormat} from '@/i18n';
import {showNotice} from '@/lib/notices';
import {useActionTypesQuery} from '@/queries/catalogue';
import {useReviewResults} from '@/queries/reviewResults';

export function useReviewNotices(): void {
  const {t} = useTranslation();
  const format = useFormat();
  const actionTypes = useActionTypesQuery().data;

  useReviewResults(logs => {
    const [log] = logs;
    const actionType = actionTypes?.find(({id}) => id === log?.actionTypeId);
    if (!log || !actionType || logs.length > 1) {
      showNotice(t('review.results.several', {count: logs.length}), 'info');
      return;
    }

    const action = format.localized(actionType.name);
    const points = format.points(log.points + log.bonusPoints);
    if (log.status === 'approved') showNotice(t('review.results.approved', {action, points}));
    else showNotice(t('review.results.rejected', {action}), 'info');
  });
}
