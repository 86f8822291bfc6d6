import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Badge, Card, CompanionFigure} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {space} from '@/theme';

export function IdentityCard() {
  const {t} = useTranslation();
  const {companion, displayName, email, username, role} = useProfile();

  return (
    <Card style={styles.card}>
      <CompanionFigure companion={companion} size={72} />
      <View style={styles.texts}>
        <AppText variant="heading">{displayName}</AppText>
        <AppText variant="caption" tone="muted">
          {username ?? email}
        </AppText>
        {role !== 'participant' && <Badge small label={t(`profile.roles.${role}`)} />}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {flexDirection: 'row', alignItems: 'center'},
  texts: {flex: 1, gap: space.xs},
});
