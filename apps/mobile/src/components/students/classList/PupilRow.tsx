import {useTranslation} from 'react-i18next';
import {AppText, ListRow} from '@/components/core';
import {CheckboxCard} from '../CheckboxCard';
import type {Pupil} from './pupils';

interface PupilRowProps {
  pupil: Pupil;
  checked: boolean;
  onChange: (checked: boolean) => void;
}

export function PupilRow({pupil, ...checkbox}: PupilRowProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'students.paste'});
  const {displayName, lineNumber, lineText, doubt, existingStudent} = pupil;
  const warning = existingStudent
    ? t(pupil.isInClass ? 'alreadyInClass' : 'alreadyYours', {...existingStudent})
    : doubt && t(`doubts.${doubt}`);

  return (
    <CheckboxCard {...checkbox}>
      <ListRow title={displayName || lineText} subtitle={t('line', {lineNumber, lineText})}>
        {warning ? (
          <AppText variant="caption" tone="warm">
            {warning}
          </AppText>
        ) : null}
      </ListRow>
    </CheckboxCard>
  );
}
