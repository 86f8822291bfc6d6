import type {ReportTarget} from '@kelpling/rules';
import EyeOff from 'lucide-react-native/icons/eye-off';
import {useTranslation} from 'react-i18next';
import {
  Button,
  Card,
  EmptyState,
  ErrorNotice,
  type ListProps,
  ListRow,
  Loaded,
  Skeleton,
} from '@/components/core';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {useLiftRestrictionMutation, useRestrictedTargetsQuery} from '@/queries/safety/moderation';
import {TargetAvatar} from './TargetAvatar';

export function useRestrictedList(isShown: boolean): ListProps<ReportTarget> {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.staff.empty.restricted'});
  const targets = useRestrictedTargetsQuery(isShown);

  return {
    items: targets.data ?? [],
    keyOf: target => target.id,
    // The key keeps a recycled row from showing another target's request.
    renderItem: target => <RestrictedRow key={target.id} target={target} />,
    empty: (
      <Loaded query={targets} skeleton={<Skeleton height={76} count={4} />}>
        {() => <EmptyState icon={EyeOff} title={t('title')} text={t('text')} />}
      </Loaded>
    ),
    onRefresh: targets.refetch,
  };
}

function RestrictedRow({target}: {target: ReportTarget}) {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.staff'});
  const trackRequest = useRequestFeedback();
  const mutation = useLiftRestrictionMutation(target.id);
  const {name} = target;

  return (
    <Card dense>
      <ListRow
        leading={<TargetAvatar target={target} />}
        title={name}
        subtitle={t(`restricted.${target.kind}`)}
        trailing={
          <Button
            variant="text"
            label={t('restore')}
            aria-label={t('restoreLabel', {name})}
            busy={mutation.isPending}
            onPress={() =>
              trackRequest(mutation.mutateAsync(), {successText: t('restored', {name})})
            }
          />
        }
      />
      <ErrorNotice error={mutation.error} />
    </Card>
  );
}
