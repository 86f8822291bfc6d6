import type {ActionType} from '@kelpling/rules';
import {type ReactNode, useState} from 'react';
import {Keyboard} from 'react-native';
import {ChosenActionCard} from '@/components/catalogue/ChosenActionCard';
import {Button, InlineNotice, LeaveGuard, Page} from '@/components/core';
import {useErrorText} from '@/i18n';
import {playHaptic} from '@/lib/haptics';
import type {LogDetails} from '@/queries/logs/mutations';
import {type RecentLog, useRecentLogs} from '@/queries/logs/recent';
import {useToday} from '@/stores/today';
import {AmountCard} from './AmountCard';
import {ExtrasCard} from './ExtrasCard';
import {useLogForm} from './useLogForm';
import {WhenCard} from './WhenCard';

interface LogFormPageProps {
  title: string;
  saveLabel: string;
  actionType: ActionType;
  start: LogDetails;
  edited?: RecentLog;
  /** What to know before saving. */
  notices?: ReactNode;
  photoField?: ReactNode;
  hasPhoto?: boolean;
  /** If it throws, the form says why and keeps what was typed. */
  onSave: (details: LogDetails) => unknown;
}

/** The one form for logging an action and for changing a log. */
export function LogFormPage(props: LogFormPageProps) {
  const {title, saveLabel, actionType, start, edited, hasPhoto = false, onSave} = props;
  const errorText = useErrorText();
  const setting = {actionType, edited, today: useToday(), recentLogs: useRecentLogs()};
  const {control, handleSubmit, isBegun, isLeaving} = useLogForm(start, setting, hasPhoto);
  const [failure, setFailure] = useState<unknown>(null);

  function save() {
    Keyboard.dismiss();
    setFailure(null);
    return handleSubmit(onSave, () => playHaptic('error'))().catch(setFailure);
  }

  const footer = (
    <>
      {failure !== null && <InlineNotice kind="error" text={errorText(failure, actionType)} />}
      <Button label={saveLabel} busy={isLeaving} onPress={save} />
    </>
  );

  return (
    <Page title={title} footer={footer}>
      {props.notices}
      <ChosenActionCard actionType={actionType} />
      <AmountCard control={control} setting={setting} />
      <WhenCard control={control} today={setting.today} />
      <ExtrasCard control={control}>{props.photoField}</ExtrasCard>
      <LeaveGuard unsaved={isBegun && !isLeaving} />
    </Page>
  );
}
