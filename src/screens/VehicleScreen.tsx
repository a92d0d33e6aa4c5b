import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Vehicle } from '../../core/api/inventory';
import { vehicleLabel } from '../../core/names';
import { BackHeader } from '../components/common/layout/BackHeader';
import { Card } from '../components/common/layout/Card';
import { FigureStrip } from '../components/common/layout/FigureStrip';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { AppText } from '../components/common/text/AppText';
import { VehicleStatusPill } from '../components/inventory/VehicleRow';
import { inventoryStrings as words } from '../constants/strings/inventory';
import { vehicleQuery } from '../services/api/inventory';
import type { ScreenProps } from '../types/navigation';

const DETAILS = ['make', 'model', 'trim', 'stockNo', 'vin'] as const;

function VehicleFacts({ vehicle }: { vehicle: Vehicle }): ReactElement {
  const { price, mileage, year, status } = vehicle;
  const { fields, unknown } = words;
  return (
    <>
      <View style={styles.head}>
        <AppText role="heading" aria-level={2} variant="headline">
          {vehicleLabel(vehicle) || fields.vehicle}
        </AppText>
        <VehicleStatusPill status={status} />
      </View>
      <FigureStrip
        figures={[
          { label: fields.price, value: words.price(price) },
          {
            label: fields.mileage,
            value: mileage === null ? unknown : words.miles(mileage),
          },
          { label: fields.year, value: String(year ?? unknown) },
        ]}
      />
      <Card style={styles.details}>
        {DETAILS.filter(field => vehicle[field]).map(field => (
          <View key={field}>
            <AppText variant="eyebrow" tone="muted">
              {fields[field]}
            </AppText>
            <AppText
              selectable
              variant={
                field === 'vin' || field === 'stockNo' ? 'figure' : 'strong'
              }
            >
              {vehicle[field]}
            </AppText>
          </View>
        ))}
      </Card>
    </>
  );
}

export function VehicleScreen({ route }: ScreenProps<'Vehicle'>): ReactElement {
  const query = useQuery(vehicleQuery(route.params.vehicleId));
  return (
    <Screen scroll header={<BackHeader title={words.fields.vehicle} />}>
      <QueryView query={query}>
        {vehicle => <VehicleFacts vehicle={vehicle} />}
      </QueryView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  head: { gap: 8 },
  details: { gap: 14 },
});
