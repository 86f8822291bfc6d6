import {useTranslation} from 'react-i18next';
import {EditLogForm} from '@/components/logging/EditLogForm';
import {UnreadyPage} from '@/components/logging/UnreadyPage';
import {showNotice} from '@/lib/notices';
import type {ScreenProps} from '@/navigation/routes';
import {useActionType} from '@/queries/catalogue';
import {useLogQuery} from '@/queries/logs/detail';

export default function EditActionScreen({navigation, route}: ScreenProps<'EditAction'>) {
  const {t} = useTranslation();
  const log = useLogQuery(route.params.logId);
  const actionType = useActionType(log.data?.actionTypeId);

  function finish() {
    showNotice(t('logging.edit.saved'));
    // The user may have gone back while a slow save was under way.
    if (navigation.isFocused()) navigation.goBack();
  }

  if (!log.data || !actionType) return <UnreadyPage title={t('logging.edit.title')} log={log} />;
  return (
    <EditLogForm
      log={log.data}
      actionType={actionType}
      draft={route.params.draft}
      onSaved={finish}
    />
  );
}
