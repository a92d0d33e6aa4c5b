import { toCents } from '../../../../core/money';
import type { VehicleStatus } from '../../../../core/terms';
import type { StoreContext } from '../../../platform/context';
import { inventoryVehicles } from '../../../platform/db/tables/inventory';

type LotRow = [
  stockNo: string,
  year: number | null,
  make: string,
  model: string,
  trim: string,
  mileage: number | null,
  price: number | null,
  status?: VehicleStatus,
];

/** A made-up lot. Prices rise, so this is also the order of a search. */
const LOT: LotRow[] = [
  ['U100', 2014, 'Honda', 'Civic', 'LX', 121_000, 8_900],
  ['U101', 2017, 'Chevrolet', 'Malibu', 'LT', 88_000, 12_500],
  ['U102', 2018, 'Toyota', 'RAV4', 'LE', 74_000, 19_800],
  ['U103', 2020, 'Toyota', 'Camry', 'SE', 41_000, 21_400],
  ['U104', 2019, 'Honda', 'CR-V', 'EX AWD', 52_300, 22_900],
  ['U105', 2020, 'Toyota', 'RAV4', 'XLE', 48_200, 23_995],
  ['U106', 2021, 'TOYOTA', 'Rav4', 'LE', 60_000, 25_000],
  ['U107', 2019, 'Jeep', 'Grand Cherokee', 'Limited', 58_000, 26_500],
  ['U108', 2022, 'Toyota', 'Camry Hybrid', 'XLE', 18_500, 28_700, 'pending'],
  ['U109', 2019, 'Ford', 'F-150', 'XLT', 66_000, 29_900],
  ['U110', 2021, 'Chevrolet', 'Silverado 1500', 'LT', 39_000, 36_200],
  ['U111', 2022, 'GMC', 'Sierra 1500', 'SLT', 27_000, 41_000],
  ['U112', 2023, 'Ford', 'F150', 'Lariat', 12_000, 48_500],
  ['U113', 2024, 'Mazda', 'CX-5', 'Touring', null, null],
  ['S900', 2020, 'Toyota', 'RAV4', 'XLE', 30_000, 22_000, 'sold'],
  ['S901', 2021, 'Subaru', 'Outback', 'Premium', 35_000, 24_000, 'sold'],
];

/** Each VIN ends in 77 and the stock number's digits. */
export function seedLot({ db, store }: StoreContext, rows = LOT) {
  return db
    .insert(inventoryVehicles)
    .values(
      rows.map(
        ([stockNo, year, make, model, trim, mileage, price, status]) => ({
          ...{ stockNo, year, make, model, trim, mileage, status },
          dealershipId: store.id,
          vin: `1TEST2020ZZZ77${stockNo.slice(-3)}`,
          priceCents: price && toCents(price),
        }),
      ),
    )
    .returning();
}
