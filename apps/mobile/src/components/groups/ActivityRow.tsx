import type {ActivityItem, Day} from '@kelpling/rules';
import {AppText, Card, CompanionAvatar, ListRow} from '@/components/core';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';

export function ActivityRow({item, today}: {item: ActivityItem; today: Day}) {
  const format = useFormat();
  const type = useActionType(item.actionTypeId);
  const amount = type ? format.amount(item.amount, type) : format.number(item.amount);

  return (
    <Card dense accessible role="group">
      <ListRow
        leading={<CompanionAvatar companion={item.companion} />}
        title={item.displayName}
        subtitle={type && format.localized(type.name)}>
        <AppText variant="tag" tone="accent">
          {`${amount} · ${format.relativeDay(item.doneOn, today)}`}
        </AppText>
      </ListRow>
    </Card>
  );
}
