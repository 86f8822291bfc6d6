import {useTranslation} from 'react-i18next';
import {UnreadyPage} from '@/components/logging/UnreadyPage';
import {ResultPage} from '@/components/result/ResultPage';
import {useLogInSight} from '@/hooks/useLogInSight';
import type {ScreenProps} from '@/navigation/routes';
import {useActionType} from '@/queries/catalogue';
import {useLogQuery} from '@/queries/logs/detail';

export default function ResultScreen({navigation, route}: ScreenProps<'Result'>) {
  const {t} = useTranslation();
  const [logId = ''] = route.params.logIds;
  const log = useLogQuery(logId);
  const actionType = useActionType(log.data?.actionTypeId);
  useLogInSight(logId);
  const showMyActions = () => navigation.popTo('Tabs', {screen: 'MyActions'});

  if (!log.data || !actionType) return <UnreadyPage title={t('result.title')} log={log} />;
  return <ResultPage log={log.data} actionType={actionType} onDone={showMyActions} />;
}
