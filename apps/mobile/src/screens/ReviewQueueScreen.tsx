import type {ReviewItem} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText, EmptyState, List, Loaded, Page, Skeleton} from '@/components/core';
import {RejectSheet} from '@/components/review/RejectSheet';
import {ReviewCard} from '@/components/review/ReviewCard';
import {useDecisionCooldown} from '@/components/review/useDecisionCooldown';
import {ReportsEntry} from '@/components/safety/ReportsEntry';
import {useReviewDecisions} from '@/hooks/useReviewDecisions';
import {useProfile} from '@/queries/profile';
import {useReviewQueueQuery} from '@/queries/review';
import {useToday} from '@/stores/today';

export default function ReviewQueueScreen() {
  const {t} = useTranslation();
  const {companion} = useProfile();
  const today = useToday();
  const queue = useReviewQueueQuery();
  const [rejection, setRejection] = useState<{item: ReviewItem; open: boolean}>();

  const closeRejection = (logId: string) =>
    setRejection(shown => (shown?.item.id === logId ? {...shown, open: false} : shown));
  const cooldown = useDecisionCooldown();
  const {approve, reject, getPendingDecision} = useReviewDecisions(logId => {
    closeRejection(logId);
    cooldown.start();
  });

  const empty = (
    <EmptyState
      companion={companion}
      title={t('review.empty.title')}
      text={t('review.empty.text')}
    />
  );

  return (
    <Page title={t('review.title')} scrolls={false}>
      <Loaded query={queue} skeleton={<Skeleton height={220} count={3} />}>
        {({items, total}) => (
          <List
            items={items}
            keyOf={item => item.id}
            kindOf={item => (item.photoKey ? 'photo' : 'plain')}
            renderItem={item => (
              <ReviewCard
                item={item}
                today={today}
                pendingDecision={getPendingDecision(item.id)}
                disabled={cooldown.isActive}
                onApprove={() => approve(item)}
                onReject={() => setRejection({item, open: true})}
              />
            )}
            header={
              <>
                <ReportsEntry />
                {total > 0 && <AppText tone="muted">{t('review.waiting', {count: total})}</AppText>}
              </>
            }
            empty={queue.hasNextPage ? undefined : empty}
            paging={queue}
            onRefresh={queue.refetch}
          />
        )}
      </Loaded>
      {rejection && (
        <RejectSheet
          key={rejection.item.id}
          open={rejection.open}
          authorName={rejection.item.displayName}
          busy={getPendingDecision(rejection.item.id) !== undefined}
          onReject={reason => reject(rejection.item, reason)}
          onClose={() => closeRejection(rejection.item.id)}
        />
      )}
    </Page>
  );
}
