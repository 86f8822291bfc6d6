import {useTranslation} from 'react-i18next';
import {useWindowDimensions} from 'react-native';
import {LogButtons} from '@/components/actions/LogButtons';
import {LogStatusNotice} from '@/components/actions/LogStatusNotice';
import {SlowPhotoNotice} from '@/components/actions/SlowPhotoNotice';
import {FactsCard} from '@/components/bonus/FactsCard';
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
const MIN_TALL_WINDOW_HEIGHT = 660;
/** Below this, the header's companion has scrolled away by the time of the verdict. */
const MIN_HEIGHT_FOR_VISIBLE_HEADER = 800;

/**
 * The item whose status describes all of `items`, or undefined if they differ. Logs are sent one by
 * one, so "Sending" describes them all until the last is confirmed.
 */
function findSharedStatusItem(items: ResultItems) {
  if (items.every(item => item.status === items[0].status)) return items[0];
  return items.every(isEarning) ? items.find(item => item.status === 'sending') : undefined;
}

export function ResultPage({items, onDone}: {items: ResultItems; onDone: () => void}) {
  const {t} = useTranslation();
  const format = useFormat();
  const {height, fontScale} = useWindowDimensions();
  const round = useBonusRound(items);
  const {index, question, questionCount} = round;
  const [firstItem] = items;
  const earningItems = items.filter(isEarning);
  const hasSeveral = items.length > 1;
  const statusItem = findSharedStatusItem(items);
  const isTallWindow = height / fontScale >= MIN_TALL_WINDOW_HEIGHT;
  useAnnouncement(index > 0 && question ? format.localized(question.text) : undefined);

  const footer = (
    <>
      {isTallWindow && <EstimatesNote />}
      <ResultFooter earningItems={earningItems} round={round} onDone={onDone} />
    </>
  );

  return (
    <Page footer={footer}>
      <ResultHeader
        items={items}
        statusItem={statusItem}
        isLarge={!hasSeveral && questionCount === 0 && isTallWindow}
      />
      <ResultCaption items={items} />
      {earningItems.length > 0 && <EarnedGrid items={earningItems} />}
      {hasSeveral && <ResultList items={items} showsStatus={!statusItem} />}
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
          {questionCount === 0 && <FactsCard />}
        </Revealed>
      )}
      {!isTallWindow && <EstimatesNote />}
    </Page>
  );
}
