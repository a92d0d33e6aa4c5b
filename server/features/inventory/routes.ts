import { idParams, pageOf } from '../../../core/api/common';
import {
  inventoryQuery,
  stockedMake,
  vehicle,
  type InventoryQuery,
} from '../../../core/api/inventory';
import { wholePage } from '../../platform/http/paging';
import { userRoute, type Route } from '../../platform/http/route';
import { findVehicles, stockedMakes, storeVehicle } from './inventory';
import type { Bound, VehicleSearch } from './search';

const PAGE_SIZE = 50;

const LIMITS = [
  ['year', 'year', '='],
  ['minYear', 'year', '>='],
  ['maxYear', 'year', '<='],
  ['maxMileage', 'mileage', '<='],
  ['minPrice', 'price', '>='],
  ['maxPrice', 'price', '<='],
] as const;

function searchOf(query: InventoryQuery): VehicleSearch {
  const { q, make, model, status } = query;
  const bounds = LIMITS.flatMap(([name, figure, is]): Bound[] => {
    const value = query[name];
    return value === undefined ? [] : [{ figure, is, value }];
  });
  return { q, kinds: [{ make, model }], bounds, status };
}

export const inventoryRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/inventory',
      summary: "Search the store's vehicles, lowest price first",
      query: inventoryQuery,
      response: pageOf(vehicle),
    },
    (context, { query }) =>
      findVehicles(context, searchOf(query), {
        size: PAGE_SIZE,
        order: 'lowestPrice',
        cursor: query.cursor,
      }),
  ),
  userRoute(
    {
      method: 'get',
      path: '/inventory/makes',
      summary: 'The makes and models in stock',
      response: pageOf(stockedMake),
    },
    async context => wholePage(await stockedMakes(context)),
  ),
  userRoute(
    {
      method: 'get',
      path: '/inventory/:id',
      summary: 'One vehicle',
      params: idParams,
      response: vehicle,
    },
    (context, { params }) => storeVehicle(context, params.id),
  ),
];
