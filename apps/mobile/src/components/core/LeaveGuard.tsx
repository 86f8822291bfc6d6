import {type NavigationAction, useNavigation, usePreventRemove} from '@react-navigation/native';
import {useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ConfirmSheet} from './ConfirmSheet';

const BACK_ACTION_TYPES = ['GO_BACK', 'POP'];

interface LeaveGuardProps {
  /** Must stay true until a save has succeeded. */
  unsaved: boolean;
  /** While true, Back waits: it completes if the save succeeds, and is dropped if it fails. */
  saving?: boolean;
  /** For when more than typed text would be lost. */
  wording?: Record<'title' | 'text' | 'confirmLabel' | 'cancelLabel', string>;
}

interface BlockedExit {
  action: NavigationAction;
  wasSaving: boolean;
}

/** Asks before going back from a screen with unsaved input, by button, swipe or Android's back. */
export function LeaveGuard({unsaved, saving = false, wording}: LeaveGuardProps) {
  const {t} = useTranslation('translation', {
    keyPrefix: saving ? 'common.stillSaving' : 'common.discard',
  });
  const navigation = useNavigation();
  const [blockedExit, setBlockedExit] = useState<BlockedExit | null>(null);

  usePreventRemove(unsaved, ({data: {action}}) => {
    if (BACK_ACTION_TYPES.includes(action.type)) setBlockedExit({action, wasSaving: saving});
    else navigation.dispatch(action);
  });

  // The save failed, so the sheet closes and the form shows its error.
  if (blockedExit?.wasSaving && !saving && unsaved) setBlockedExit(null);

  // A form that saves and goes back in one step is known to be saved only a render later.
  useEffect(() => {
    if (blockedExit && !unsaved) navigation.dispatch(blockedExit.action);
  }, [blockedExit, unsaved, navigation]);

  return (
    <ConfirmSheet
      open={blockedExit !== null && unsaved}
      title={t('title')}
      text={t('text')}
      confirmLabel={t('confirm')}
      cancelLabel={t('cancel')}
      {...wording}
      danger
      onConfirm={() => blockedExit && navigation.dispatch(blockedExit.action)}
      onClose={() => setBlockedExit(null)}
    />
  );
}
