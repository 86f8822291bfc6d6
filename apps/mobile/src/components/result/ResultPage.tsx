import {useTranslation} from 'react-i18next';
import {useWindowDimensions} from 'react-native';
import {LogButtons} from '@/components/actions/LogButtons';
import {LogStatusNotice} from '@/components/actions/LogStatusNotice';
import {SlowPhotoNotice} from '@/components/actions/SlowPhotoNotice';
import {NoQuestionCard} from '@/components/bonus/NoQuestionCard';
import {QuestionCard} from '@/components/bonus/QuestionCard';
import {EstimatesNote, Page, Revealed, useAnnouncement} from '@/components/core';
import {useBonusRound} from '@/hooks/useBonusRound';
import {useFormat} from '@/i18n';
import {EarnedGrid} from './EarnedGrid';
import {ResultCaption} from './ResultCaption';
import {ResultFooter} from './ResultFooter';
import {ResultHeader} from './ResultHeader';
import {ResultList} from './ResultList';
import {isEarning, type ResultItems} from './useResultItems';

// Window heights, divided by the font scale.
/** Below this, a footer that included the estimates note would be too tall to stay pinned. */
const MIN_HEIGHT_FOR_PINNED_NOTE = 660;
/** Below this, the header's companion has scrolled away by the time of the verdict. */
const MIN_HEIGHT_FOR_VISIBLE_HEADER = 800;

export function ResultPage({items, onDone}: {items: ResultItems; onDone: () => void}) {
  const {t} = useTranslation();
  const format = useFormat();
  const {height, fontScale} = useWindowDimensions();
  const round = useBonusRound(items);
  const {index, question, questionCount} = round;
  const [firstItem] = items;
  const earningItems = items.filter(isEarning);
  const hasSeveral = items.length > 1;
  const hasOneStatus = items.every(item => item.status === firstItem.status);
  const isNotePinned = height / fontScale >= MIN_HEIGHT_FOR_PINNED_NOTE;
  useAnnouncement(index > 0 && question ? format.localized(question.text) : undefined);

  const footer = (
    <>
      {isNotePinned && <EstimatesNote />}
      <ResultFooter earningItems={earningItems} round={round} onDone={onDone} />
    </>
  );

  return (
    <Page footer={footer}>
      <ResultHeader items={items} showsStatus={hasOneStatus} />
      <ResultCaption items={items} />
      {earningItems.length > 0 && <EarnedGrid items={earningItems} />}
      {hasSeveral && <ResultList items={items} showsStatus={!hasOneStatus} />}
      {items.map(item => (
        <SlowPhotoNotice key={item.id} logId={item.id} />
      ))}
      {!hasSeveral && !isEarning(firstItem) && (
        <>
          <LogStatusNotice log={firstItem} />
          <LogButtons log={firstItem} onRemoved={onDone} />
        </>
      )}
      {earningItems.length > 0 && (
        <Revealed cue={round.isFinishedEarly || (index > 0 && index)}>
          <QuestionCard
            bonus={round}
            title={
              questionCount > 1
                ? t('bonus.titleInTurn', {number: index + 1, total: questionCount})
                : undefined
            }
            withCompanion={hasSeveral || height / fontScale < MIN_HEIGHT_FOR_VISIBLE_HEADER}
          />
          <NoQuestionCard bonus={round} />
        </Revealed>
      )}
      {!isNotePinned && <EstimatesNote />}
    </Page>
  );
}
