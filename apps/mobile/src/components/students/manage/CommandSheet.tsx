import type {ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Button, ErrorNotice, ProgressBar, Sheet} from '@/components/core';
import type {TextKey} from '@/i18n';
import type {BatchProgress} from '@/queries/students';
import {space} from '@/theme';
import {hasFailureCode} from '@/types/failure';
import type {StudentIdentity} from '@/types/student';

const MAX_LISTED_NAMES = 5;

export interface StudentsSheetProps {
  students: StudentIdentity[];
  /** The command has been carried out. */
  onDone: () => void;
  onClose: () => void;
}

interface CommandSheetProps extends Omit<StudentsSheetProps, 'onDone'> {
  title: string;
  /** Omitted when there is nothing to confirm. */
  confirmLabel?: string;
  closeLabel?: string;
  danger?: boolean;
  persistent?: boolean;
  mutation: {isPending: boolean; error: unknown; progress: BatchProgress};
  /** The button is disabled while this is undefined. */
  onConfirm: (() => unknown) | undefined;
  children: ReactNode;
}

/** The frame of a command on students. It cannot be closed while `mutation` is pending. */
export function CommandSheet(props: CommandSheetProps) {
  const {students, confirmLabel, closeLabel, danger, mutation, onConfirm, children, ...sheet} =
    props;
  const {t} = useTranslation();
  const {isPending, error, progress} = mutation;
  const isListOutdated = hasFailureCode(error, 'forbidden');

  return (
    <Sheet open locked={isPending} {...sheet}>
      <StudentNames students={students} />
      {children}
      {isPending && progress.total > 1 && <BatchProgressBar {...progress} />}
      <ErrorNotice
        error={isListOutdated ? ('students.manage.outdated' satisfies TextKey) : error}
      />
      {confirmLabel !== undefined && (
        <Button
          variant={danger ? 'danger' : 'primary'}
          label={confirmLabel}
          busy={isPending}
          disabled={!onConfirm || students.length === 0}
          onPress={() => onConfirm?.()}
        />
      )}
      <Button
        variant="soft"
        label={closeLabel ?? t('common.cancel')}
        disabled={isPending}
        onPress={sheet.onClose}
      />
    </Sheet>
  );
}

export function StudentNames({students}: {students: StudentIdentity[]}) {
  const {t} = useTranslation();
  const names = students
    .slice(0, MAX_LISTED_NAMES)
    .map(({displayName, username}) => `${displayName} (${username})`)
    .join(', ');
  const moreCount = students.length - MAX_LISTED_NAMES;

  return (
    <AppText variant="caption" tone="muted">
      {moreCount > 0 ? t('students.manage.namesAndMore', {names, moreCount}) : names}
    </AppText>
  );
}

function BatchProgressBar({completed, total}: BatchProgress) {
  const {t} = useTranslation();
  const text = t('students.manage.progress', {completed, total});

  return (
    <View accessible role="progressbar" aria-label={text} style={styles.progress}>
      <AppText variant="tag" tone="accent">
        {text}
      </AppText>
      <ProgressBar fraction={completed / total} />
    </View>
  );
}

const styles = StyleSheet.create({
  progress: {gap: space.xs},
});
