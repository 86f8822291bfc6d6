import CircleDot from 'lucide-react-native/icons/circle-dot';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AnswerRow} from '@/components/bonus/AnswerRow';
import {AppText, Button, Sheet} from '@/components/core';
import type {Bonus} from '@/hooks/useBonus';

interface DoneButtonProps {
  bonus: Bonus;
  isMainAction: boolean;
  onDone: () => void;
}

/** After picking a choice, "Done" is easily taken to send it, so it then asks before it skips. */
export function DoneButton({bonus, isMainAction, onDone}: DoneButtonProps) {
  const {t} = useTranslation();
  const [isSheetOpen, setSheetOpen] = useState(false);
  const {question, selectedIndex} = bonus;
  const unchecked = selectedIndex === undefined ? undefined : question?.choices[selectedIndex];

  const closeAnd = (next: () => unknown) => () => {
    setSheetOpen(false);
    next();
  };

  return (
    <>
      <Button
        variant={isMainAction ? 'primary' : 'soft'}
        label={t('common.done')}
        onPress={unchecked ? () => setSheetOpen(true) : onDone}
      />
      <Sheet
        open={isSheetOpen && unchecked !== undefined}
        title={t('bonus.unchecked.title')}
        onClose={() => setSheetOpen(false)}>
        <AppText>{t('bonus.unchecked.text')}</AppText>
        <AnswerRow choice={unchecked} hint={t('bonus.yourAnswer')} icon={CircleDot} />
        <Button label={t('bonus.confirm')} onPress={closeAnd(bonus.submitAnswer)} />
        <Button variant="soft" label={t('bonus.unchecked.skip')} onPress={closeAnd(onDone)} />
      </Sheet>
    </>
  );
}
