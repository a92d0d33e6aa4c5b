import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { User } from '../../../core/api/staff';
import { roleStrings } from '../../constants/strings/settings';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';

export function ProfileCard({ user }: { user: User }): ReactElement {
  return (
    <Card style={styles.card}>
      <Pill tone="blue" label={roleStrings[user.role].label} />
      <AppText variant="title">{user.name}</AppText>
      <AppText variant="mono" tone="muted">
        {user.email}
      </AppText>
    </Card>
  );
}

const styles = StyleSheet.create({ card: { gap: 6, padding: 16 } });
