// The screens of the desk and the manager. A browser loads them when the first is opened.
export { BulkActionScreen as BulkAction } from '@/screens/herd/bulk/bulk-action-screen';
export { BulkActionsScreen as BulkActions } from '@/screens/herd/bulk/bulk-actions-screen';
export { MergeScreen as Merge } from '@/screens/herd/flags/merge-screen';
export { LoadFormScreen as LoadForm } from '@/screens/loads/load-form-screen';
export { LoadScreen as Load } from '@/screens/loads/load-screen';
export { LoadsScreen as Loads } from '@/screens/loads/loads-screen';
export { PutInLoadScreen as PutInLoad } from '@/screens/loads/put-in-load-screen';
export { MembersScreen as Members } from '@/screens/more/members-screen';
export { DietFormScreen as DietForm } from '@/screens/feed/diet-form-screen';
export { IngredientFormScreen as IngredientForm } from '@/screens/feed/ingredient-form-screen';
export { CycleFormScreen as CycleForm } from '@/screens/reports/cycle-form-screen';
export { CycleScreen as Cycle } from '@/screens/reports/cycle-screen';
export { CyclesScreen as Cycles } from '@/screens/reports/cycles-screen';
export { ExportScreen as Export } from '@/screens/sheets/export-screen';
export { ImportScreen as Import } from '@/screens/sheets/import-screen';
export { TreatmentRecordScreen as TreatmentRecord } from '@/screens/sheets/treatment-record-screen';
