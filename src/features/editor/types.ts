import type { Schemas } from '../../shared/api/types';
import type { RecordType } from '../../shared/navigation/routes';

export type { RecordType };
export type RecordReference = Schemas['RecordReference'];
export type RecordStatus = RecordReference['status'];
export type RecordCounts = Schemas['RecordCounts'];
export type HistoryItem = Schemas['HistoryItem'];

type RecordOtherThanDrug =
  | Schemas['EditorSubstance']
  | Schemas['EditorGroup']
  | Schemas['EditorManufacturer']
  | Schemas['EditorInteractionPair']
  | Schemas['EditorNewsItem'];

export type EditorRecord = Schemas['EditorDrug'] | RecordOtherThanDrug;
export type RecordListItem = Schemas['EditorDrugListItem'] | RecordOtherThanDrug;

export type RecordFilter = {
  status?: RecordStatus;
  /** Words that the name must contain. */
  q?: string;
  /** The whole name, ignoring case. */
  name?: string;
};
