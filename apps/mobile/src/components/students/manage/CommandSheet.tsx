import type {ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Button, ErrorNotice, ProgressBar, Sheet} from '@/components/core';
import type {TextKey} from '@/i18n';
import type {BatchProgress} from '@/queries/students';
import {space} from '@/theme';
import {hasFailureCode} from '@/types/failure';
import type {StudentIdentity} from '@/types/student';

export interface StudentsSheetProps {
  students: StudentIdentity[];
  /** The command has been carried out. */
  onDone: () => void;
  onClose: () => void;
}

interface CommandSheetProps extends Omit<StudentsSheetProps, 'onDone'> {
  title: string;
  confirmLabel: string;
  danger?: boolean;
  mutation: {isPending: boolean; error: unknown; progress: BatchProgress};
  /** The button is disabled while this is undefined. */
  onConfirm: (() => unknown) | undefined;
  /** The command's explanation and fields, shown while `students` is not empty. */
  children: ReactNode;
  /** Output that cannot be shown again, so no gesture closes the sheet. */
  result?: ReactNode;
}

/** The frame of a command on students. It cannot be closed while `mutation` is pending. */
export function CommandSheet(props: CommandSheetProps) {
  const {students, confirmLabel, danger, mutation, onConfirm, children, result, ...sheet} = props;
  const {t} = useTranslation();
  const {isPending, error, progress} = mutation;
  const isListOutdated = hasFailureCode(error, 'forbidden');
  const hasStudents = students.length > 0 || isPending;

  return (
    <Sheet open locked={isPending} persistent={Boolean(result)} {...sheet}>
      {hasStudents && (
        <>
          {children}
          {isPending && progress.total > 1 && <BatchProgressBar {...progress} />}
          <ErrorNotice
            error={isListOutdated ? ('students.manage.outdated' satisfies TextKey) : error}
          />
          <Button
            variant={danger ? 'danger' : 'primary'}
            label={confirmLabel}
            busy={isPending}
            disabled={!onConfirm}
            onPress={() => onConfirm?.()}
          />
        </>
      )}
      {result ?? (!hasStudents && <AppText>{t('students.manage.noneLeft')}</AppText>)}
      <Button
        variant="soft"
        label={t(hasStudents && !result ? 'common.cancel' : 'common.done')}
        disabled={isPending}
        onPress={sheet.onClose}
      />
    </Sheet>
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
