import EyeOff from 'lucide-react-native/icons/eye-off';
import {useTranslation} from 'react-i18next';
import {Switch, View} from 'react-native';
import {
  AppText,
  Card,
  CompanionAvatar,
  ErrorNotice,
  IconTile,
  InlineNotice,
  ListRow,
} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {useEditProfileMutation} from '@/queries/profile/mutations';
import {useTheme} from '@/theme';

/** Shows the user's row as strangers see it. */
export function AliasCard() {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.alias'});
  const {alias, companion, displayName, usesAlias, isAliasRequired, nameFailsFilter} = useProfile();
  if (alias === null) return null;

  return (
    <Card>
      <View>
        <AppText variant="heading">{t('title')}</AppText>
        <ListRow
          leading={<CompanionAvatar companion={companion} />}
          title={usesAlias || nameFailsFilter ? alias : displayName}
          subtitle={t('where')}
        />
        {!isAliasRequired && !nameFailsFilter && <AliasSwitch />}
      </View>
      {nameFailsFilter && <InlineNotice kind="warm" text={t('failsFilter')} />}
      {isAliasRequired && !nameFailsFilter && (
        <AppText variant="caption" tone="muted">
          {t('required')}
        </AppText>
      )}
    </Card>
  );
}

function AliasSwitch() {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.alias'});
  const {colors} = useTheme();
  const profile = useProfile();
  const mutation = useEditProfileMutation();

  return (
    <>
      <ListRow
        leading={<IconTile icon={EyeOff} />}
        title={t('switch')}
        subtitle={t('switchHint')}
        trailing={
          <Switch
            aria-label={t('switch')}
            value={(mutation.isPending ? mutation.variables : profile).usesAlias}
            onValueChange={usesAlias => mutation.mutate({usesAlias})}
            trackColor={{false: colors.muted, true: colors.accent}}
            thumbColor={colors.border}
            ios_backgroundColor={colors.muted}
          />
        }
      />
      <ErrorNotice error={mutation.error} />
    </>
  );
}
