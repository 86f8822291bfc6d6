import {LIMITS} from '@kelpling/rules';
import {usePreventRemove} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {
  Button,
  InlineNotice,
  Loaded,
  Page,
  SectionHeading,
  Skeleton,
  TextField,
} from '@/components/core';
import {DeferredRows} from '../DeferredRows';
import type {StudentsForm} from '../useStudentsForm';
import {ColumnsCard} from './ColumnsCard';
import {PupilRow} from './PupilRow';
import type {ClassList} from './useClassList';

interface ClassListPageProps {
  classList: ClassList;
  form: StudentsForm;
  onClose: () => void;
}

/** The field for a pasted list and what each of its lines would become. Back returns to `form`. */
export function ClassListPage({classList, form, onClose}: ClassListPageProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'students.paste'});
  const {studentsQuery, problem, lines, columns, pupils, checkedCount} = classList;
  const formRows = form.getFilledRows();
  const total = formRows.length + checkedCount;
  usePreventRemove(true, onClose);

  function fillForm() {
    form.addRows(classList.createRows(formRows));
    classList.changeText('');
    onClose();
  }

  const footer =
    total > LIMITS.studentsPerRequest ? (
      <InlineNotice kind="error" text={t('problems.tooMany', {...LIMITS, total})} />
    ) : (
      <Button
        label={t('confirm', {count: checkedCount})}
        disabled={checkedCount === 0 || !studentsQuery.data}
        onPress={fillForm}
      />
    );

  return (
    <Page title={t('open')} footer={lines.length > 0 && footer}>
      <TextField
        label={t('label')}
        hint={t('hint')}
        placeholder={t('example')}
        value={classList.text}
        error={problem && t(`problems.${problem.problem}`, {...LIMITS, ...problem})}
        onChangeText={classList.changeText}
        autoCapitalize="none"
        autoCorrect={false}
        multiline
      />
      {lines.length > 0 && (
        <Loaded query={studentsQuery} skeleton={<Skeleton height={64} count={4} />}>
          {() => (
            <>
              <ColumnsCard lines={lines} columns={columns} onChange={classList.changeColumns} />
              <SectionHeading title={t('summary', {checkedCount, lineCount: pupils.length})} />
              <DeferredRows>
                {pupils.map(pupil => (
                  <PupilRow
                    key={pupil.lineNumber}
                    pupil={pupil}
                    checked={classList.isChecked(pupil)}
                    onChange={checked => classList.setChecked(pupil, checked)}
                  />
                ))}
              </DeferredRows>
            </>
          )}
        </Loaded>
      )}
    </Page>
  );
}
