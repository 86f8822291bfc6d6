import type {Day, ReviewActionRequest, ReviewItem} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import Check from 'lucide-react-native/icons/check';
import X from 'lucide-react-native/icons/x';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {useLogWords} from '@/components/actions/useLogWords';
import {
  AppText,
  Button,
  Card,
  CategoryTile,
  CompanionAvatar,
  Grid,
  ListRow,
  Tappable,
} from '@/components/core';
import {LogPhoto} from '@/components/photos/LogPhoto';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';

interface ReviewCardProps {
  item: ReviewItem;
  today: Day;
  pendingDecision: ReviewActionRequest['decision'] | undefined;
  disabled: boolean;
  onApprove: () => void;
  onReject: () => void;
}

export function ReviewCard(props: ReviewCardProps) {
  const {item, today, pendingDecision, disabled, onApprove, onReject} = props;
  const navigation = useNavigation();
  const {t} = useTranslation();
  const format = useFormat();
  const actionType = useActionType(item.actionTypeId);
  const {action, amount, points, kg} = useLogWords({...item, bonusPoints: 0});
  const {displayName, username, photoKey, note} = item;
  const name = username ? `${displayName} (${username})` : displayName;
  const day = format.relativeDay(item.doneOn, today);

  return (
    <Card role="article">
      <View>
        <ListRow
          leading={<CompanionAvatar companion={item.companion} />}
          title={displayName}
          subtitle={username ? `${username} · ${day}` : day}
        />
        <ListRow
          leading={<CategoryTile actionType={actionType} />}
          title={action}
          subtitle={`${amount} · ${t('actions.figures', {points, kg})}`}
        />
      </View>
      {photoKey ? (
        <Tappable
          feel="card"
          aria-label={t('review.photo.open', {name})}
          onPress={() => navigation.navigate('ReviewPhoto', {photoKey, authorName: displayName})}
          style={styles.photo}>
          <LogPhoto photoKey={photoKey} />
        </Tappable>
      ) : null}
      {note ? <AppText>{note}</AppText> : null}
      {!photoKey && !note && <AppText tone="muted">{t('review.noEvidence')}</AppText>}
      <Grid>
        <Button
          variant="softDanger"
          icon={X}
          label={t('review.reject.button')}
          aria-label={t('review.reject.label', {action, name})}
          disabled={disabled || pendingDecision === 'approve'}
          busy={pendingDecision === 'reject'}
          onPress={onReject}
        />
        <Button
          icon={Check}
          label={t('review.approve.button')}
          aria-label={t('review.approve.label', {action, name})}
          disabled={disabled || pendingDecision === 'reject'}
          busy={pendingDecision === 'approve'}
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
