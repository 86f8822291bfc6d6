import {CommonActions} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {NewLogForm} from '@/components/logging/NewLogForm';
import {UnreadyPage} from '@/components/logging/UnreadyPage';
import type {ScreenProps} from '@/navigation/routes';
import {useActionType} from '@/queries/catalogue';

export default function LogActionScreen({navigation, route}: ScreenProps<'LogAction'>) {
  const {t} = useTranslation();
  const {actionTypeId, ...initialValues} = route.params;
  const actionType = useActionType(actionTypeId);

  // Only the tabs stay under Result, so that Back never returns to a form that was sent.
  function showResult(logId: string) {
    const state = navigation.getState();
    const routes = [...state.routes.slice(0, 1), {name: 'Result', params: {logIds: [logId]}}];
    navigation.dispatch(CommonActions.reset({...state, routes, index: 1}));
  }

  if (!actionType) return <UnreadyPage title={t('logging.title')} />;
  return (
    <NewLogForm
      key={actionType.id}
      actionType={actionType}
      {...initialValues}
      onLogged={showResult}
    />
  );
}
