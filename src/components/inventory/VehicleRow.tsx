import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Vehicle } from '../../../core/api/inventory';
import { vehicleLabel } from '../../../core/names';
import type { VehicleStatus } from '../../../core/terms';
import { inventoryStrings as words } from '../../constants/strings/inventory';
import { useLargeText } from '../../hooks/useLargeText';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';

const TONES = { available: 'green', pending: 'amber', sold: 'red' } as const;

export function VehicleStatusPill({
  status,
}: {
  status: VehicleStatus;
}): ReactElement {
  return <Pill label={words.statuses[status]} tone={TONES[status]} />;
}

export function VehicleRow({ vehicle }: { vehicle: Vehicle }): ReactElement {
  const navigation = useNavigation();
  const stacked = useLargeText();
  const { id, trim, mileage, stockNo, price, status } = vehicle;
  const facts = [
    trim,
    mileage !== null && words.miles(mileage),
    stockNo && words.stock(stockNo),
  ];
  return (
    <Card
      onPress={() => navigation.navigate('Vehicle', { vehicleId: id })}
      style={styles.card}
    >
      <View style={!stacked && styles.top}>
        <AppText variant="name" style={!stacked && styles.name}>
          {vehicleLabel(vehicle) || words.fields.vehicle}
        </AppText>
        <AppText
          variant={price === null ? 'mono' : 'figure'}
          tone={price === null ? 'muted' : 'plain'}
        >
          {words.price(price)}
        </AppText>
      </View>
      <AppText variant="mono" tone="muted">
        {facts.filter(Boolean).join(' · ')}
      </AppText>
      {status !== 'available' && <VehicleStatusPill status={status} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 5 },
  top: { flexDirection: 'row', alignItems: 'baseline', gap: 10 },
  name: { flex: 1 },
});
