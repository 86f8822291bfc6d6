import {LIMITS} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import {type ReactNode, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Keyboard} from 'react-native';
import {ChosenActionCard} from '@/components/catalogue/ChosenActionCard';
import {Button, InlineNotice, LeaveGuard, Page} from '@/components/core';
import {useStoredLogDraft} from '@/hooks/useLogDraft';
import {playHaptic} from '@/lib/haptics';
import {showNotice} from '@/lib/notices';
import type {LogDetails} from '@/queries/logs/mutations';
import {hasFailureCode} from '@/types/failure';
import {AmountCard} from './AmountCard';
import {ExtrasCard} from './ExtrasCard';
import {getExpiredLog} from './logSchema';
import {useLogErrorText} from './useLogErrorText';
import {type LogFormOptions, useLogForm} from './useLogForm';
import {WhenCard} from './WhenCard';

interface LogFormPageProps extends LogFormOptions {
  title: string;
  saveLabel: string;
  /** Shown above the fields. */
  notices?: ReactNode;
  /** Shown above the save button, where it cannot scroll out of view. */
  footerNotice?: ReactNode;
  photoField?: ReactNode;
  /** If it throws, the form says why and keeps what was typed. */
  onSave: (details: LogDetails) => unknown;
}

/** The one form for logging an action and for changing a log. */
export function LogFormPage(props: LogFormPageProps) {
  const {title, saveLabel, actionType, editedLog, onSave} = props;
  const {t} = useTranslation();
  const navigation = useNavigation();
  const getErrorText = useLogErrorText(actionType);
  const {form, context, isDirty, currentDraft} = useLogForm(props);
  const {control, handleSubmit} = form;
  const {isSubmitting, isSubmitSuccessful} = form.formState;
  const [failure, setFailure] = useState<unknown>(null);

  const isUnsaved = isDirty && !isSubmitSuccessful;
  const draftTarget = editedLog ? {logId: editedLog.id} : {actionTypeId: actionType.id};
  useStoredLogDraft(isUnsaved ? {...draftTarget, draft: currentDraft} : null);

  function handleFailure(error: unknown) {
    if (!navigation.isFocused()) showNotice(t('logging.edit.notSaved'), 'error');
    // For `log_changed`, `footerNotice` says what changed.
    else if (!hasFailureCode(error, 'log_changed')) setFailure(error);
  }

  function save() {
    Keyboard.dismiss();
    setFailure(null);
    return handleSubmit(onSave, () => playHaptic('error'))().catch(handleFailure);
  }

  const footer = (
    <>
      {props.footerNotice}
      {failure !== null && <InlineNotice kind="error" text={getErrorText(failure)} />}
      <Button label={saveLabel} busy={isSubmitting || isSubmitSuccessful} onPress={save} />
    </>
  );

  return (
    <Page title={title} footer={footer}>
      {props.notices}
      <ChosenActionCard actionType={actionType} />
      {getExpiredLog(context) ? (
        <InlineNotice text={t('logging.edit.noteOnly', {days: LIMITS.daysBack})} />
      ) : (
        <>
          <AmountCard control={control} context={context} />
          <WhenCard control={control} today={context.today} />
        </>
      )}
      <ExtrasCard control={control}>{props.photoField}</ExtrasCard>
      <LeaveGuard unsaved={isUnsaved} saving={isSubmitting} />
    </Page>
  );
}
