import type {Day, ReviewActionRequest, ReviewItem} from '@kelpling/rules';
import Check from 'lucide-react-native/icons/check';
import X from 'lucide-react-native/icons/x';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {useLogWords} from '@/components/actions/useLogWords';
import {ActionIcon, AppText, Button, Card, CompanionAvatar, Grid, ListRow} from '@/components/core';
import {LogPhoto} from '@/components/photos/LogPhoto';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';

interface ReviewCardProps {
  item: ReviewItem;
  today: Day;
  underWay: ReviewActionRequest['decision'] | undefined;
  onApprove: () => void;
  onReject: () => void;
}

export function ReviewCard({item, today, underWay, onApprove, onReject}: ReviewCardProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const actionType = useActionType(item.actionTypeId);
  const {action, amount, points, kg} = useLogWords({...item, bonusPoints: 0});
  const {displayName: name, photoKey, note} = item;

  return (
    <Card role="article">
      <View>
        <ListRow
          leading={<CompanionAvatar companion={item.companion} />}
          title={name}
          subtitle={format.relativeDay(item.doneOn, today)}
        />
        <ListRow
          leading={<ActionIcon name={actionType?.icon} />}
          title={action}
          subtitle={`${amount} · ${points} · ${kg} ${t('common.co2')}`}
        />
      </View>
      {photoKey ? (
        <View style={styles.photo}>
          <LogPhoto photoKey={photoKey} />
        </View>
      ) : null}
      {note ? <AppText>{note}</AppText> : null}
      {!photoKey && !note && <AppText tone="muted">{t('review.noEvidence')}</AppText>}
      <Grid>
        <Button
          variant="softDanger"
          icon={X}
          label={t('review.reject.button')}
          aria-label={t('review.reject.label', {action, name})}
          disabled={underWay === 'approve'}
          busy={underWay === 'reject'}
          onPress={onReject}
        />
        <Button
          icon={Check}
          label={t('review.approve.button')}
          aria-label={t('review.approve.label', {action, name})}
          disabled={underWay === 'reject'}
          busy={underWay === 'approve'}
          onPress={onApprove}
        />
      </Grid>
    </Card>
  );
}

const styles = StyleSheet.create({
  // On a tablet, the photo and its buttons still fit the screen together.
  photo: {maxWidth: 400},
});
