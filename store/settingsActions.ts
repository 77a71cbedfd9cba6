import type { Id, Room } from '@/interfaces';
import { type BoardPlanEntry, planSaveBoardPlan } from '@/rules/settings/boardPlans';
import { planDeleteRow, type SettingsList } from '@/rules/settings/deletion';
import { type FirstTaxTerms, planApplyFirstTax } from '@/rules/settings/firstTax';
import {
  type HouseDetails,
  type LayoutEntry,
  planSaveHouseDetails,
  planSaveLayout,
} from '@/rules/settings/layout';
import {
  type CategoryEntry,
  type ExtraItemEntry,
  planSaveCategory,
  planSaveExtraItem,
} from '@/rules/settings/priceList';
import { planSavePricing, type PricingEntry } from '@/rules/settings/pricing';
import { planMoveRoom, planSaveRoom, type RoomEntry } from '@/rules/settings/rooms';
import { planMoveSeason, planSaveSeason, type SeasonEntry } from '@/rules/settings/seasons';
import { planSetUp, type SetUpEntry } from '@/rules/settings/setUp';
import { planSaveTaxRate, type TaxRateEntry } from '@/rules/settings/taxRates';
import { planSaveTouristTax, type TouristTaxEntry } from '@/rules/settings/touristTax';

import type { DeskCore } from './core';

/** Each `save` takes a form's values as typed, and adds the row if its id is new. */
export interface SettingsActions {
  setUp(roomId: Id, entry: SetUpEntry): Promise<Room>;
  saveRoom(id: Id, entry: RoomEntry): Promise<Room>;
  moveRoom(id: Id, direction: -1 | 1): Promise<void>;
  saveCategory(id: Id, entry: CategoryEntry): Promise<void>;
  saveSeason(id: Id, entry: SeasonEntry): Promise<void>;
  moveSeason(id: Id, direction: -1 | 1): Promise<void>;
  saveTouristTax(entry: TouristTaxEntry | null): Promise<void>;
  saveBoardPlan(id: Id, entry: BoardPlanEntry): Promise<void>;
  saveExtraItem(id: Id, entry: ExtraItemEntry): Promise<void>;
  saveTaxRate(id: Id, entry: TaxRateEntry, applyToStays?: boolean): Promise<void>;
  applyFirstTax(id: Id, entry: TaxRateEntry, terms: FirstTaxTerms): Promise<void>;
  savePricing(entry: PricingEntry): Promise<void>;
  saveLayout(entry: LayoutEntry): Promise<void>;
  saveHouseDetails(entry: HouseDetails): Promise<void>;
  deleteRow(list: SettingsList, id: Id): Promise<void>;
}

export const settingsActions = ({ transact }: DeskCore): SettingsActions => ({
  setUp: (roomId, entry) => transact((house, moment) => planSetUp(house, moment, roomId, entry)),
  saveRoom: (id, entry) => transact((house, moment) => planSaveRoom(house, moment, id, entry)),
  moveRoom: (id, direction) => transact((house) => planMoveRoom(house, id, direction)),
  saveCategory: (id, entry) => transact((house) => planSaveCategory(house, id, entry)),
  saveSeason: (id, entry) => transact((house) => planSaveSeason(house, id, entry)),
  moveSeason: (id, direction) => transact((house) => planMoveSeason(house, id, direction)),
  saveTouristTax: (entry) => transact((house) => planSaveTouristTax(house, entry)),
  saveBoardPlan: (id, entry) => transact((house) => planSaveBoardPlan(house, id, entry)),
  saveExtraItem: (id, entry) => transact((house) => planSaveExtraItem(house, id, entry)),
  saveTaxRate: (id, entry, applyToStays = false) =>
    transact((house, moment) => planSaveTaxRate(house, moment, id, entry, applyToStays)),
  applyFirstTax: (id, entry, terms) =>
    transact((house, moment) => planApplyFirstTax(house, moment, id, entry, terms)),
  savePricing: (entry) => transact((house) => planSavePricing(house, entry)),
  saveLayout: (entry) => transact((house, moment) => planSaveLayout(house, moment, entry)),
  saveHouseDetails: (entry) => transact((house, moment) => planSaveHouseDetails(house, moment, entry)),
  deleteRow: (list, id) => transact((house) => planDeleteRow(house, list, id)),
});
