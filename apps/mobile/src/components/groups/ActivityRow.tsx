import type {ActivityItem, Day} from '@kelpling/rules';
import {AppText, CompanionAvatar, ListRow} from '@/components/core';
import {UserRowCard} from '@/components/safety/UserRowCard';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';

interface ActivityRowProps {
  item: ActivityItem;
  today: Day;
  onSelect: (item: ActivityItem) => void;
}

export function ActivityRow({item, today, onSelect}: ActivityRowProps) {
  const format = useFormat();
  const type = useActionType(item.actionTypeId);
  const amount = type ? format.amount(item.amount, type) : format.number(item.amount);

  return (
    <UserRowCard onPress={item.userRef ? () => onSelect(item) : undefined}>
      <ListRow
        leading={<CompanionAvatar companion={item.companion} />}
        title={item.displayName}
        subtitle={type && format.localized(type.name)}>
        <AppText variant="tag" tone="accent">
          {`${amount} · ${format.relativeDay(item.doneOn, today)}`}
        </AppText>
      </ListRow>
    </UserRowCard>
  );
}
