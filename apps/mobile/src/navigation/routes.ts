import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { AnimalEventEntity, BulkActionKey } from '@tallybook/core';

export type TabRoutes = {
  /** At a desk, the animal that is open beside the table. */
  Herd: { animalId?: string } | undefined;
  Record: undefined;
  Feed: undefined;
  Reports: undefined;
  More: undefined;
};

type OneAnimal = { animalId: string };
type SomeAnimals = { animalIds: readonly string[] };

/** The screens that open over the tabs. A form that is given a record's id edits that record. */
export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;

  /** Herd, on these animals alone, whatever their status. */
  Animals: SomeAnimals & { title: string };
  AnimalDetail: OneAnimal;
  AnimalForm: OneAnimal | undefined;
  Weigh: OneAnimal;
  Vaccinate: SomeAnimals;
  Move: SomeAnimals;
  Exit: SomeAnimals;
  ChangeCycle: SomeAnimals;
  Tag: OneAnimal & { reason: 'retag' | 'rename' };
  Correction: OneAnimal & { entity: AnimalEventEntity; eventId: string };
  Flags: undefined;
  Merge: { animalIds: readonly [string, string] };
  BulkActions: undefined;
  BulkAction: BulkActionKey;
  Loads: undefined;
  Load: { loadId: string };
  LoadForm: { loadId: string };
  LoadAmount: { loadId: string };
  PutInLoad: SomeAnimals;
  Pens: undefined;
  PenForm: { penId: string } | undefined;

  Ingredients: undefined;
  IngredientForm: { ingredientId: string } | undefined;
  Diets: undefined;
  DietForm: { dietId: string } | undefined;
  PrepareDiet: { batchId: string } | undefined;
  Batch: { batchId: string };
  PenFeeding: { feedingId?: string; fromBatchId?: string } | undefined;
  FeedFlags: undefined;
  DailyDryMatter: { animalId: string };

  WeighDays: undefined;
  WeighDay: { date: string };
  HeadCount: { from?: string; to?: string; penId?: string } | undefined;
  Cycles: undefined;
  CycleForm: { cycleId: string } | undefined;
  Cycle: { cycleId: string };

  Members: undefined;
  Password: undefined;
  Server: undefined;
  SignInAgain: { address: string } | undefined;
  SyncDetails: undefined;

  Import: undefined;
  /** `animalIds` are the Herd tab's list as filtered, in its order. */
  Export: { animalIds?: readonly string[] } | undefined;
  TreatmentRecord: { penId?: string; animalIds?: readonly string[] } | undefined;
};

export type ScreenProps<Name extends keyof StackRoutes> = NativeStackScreenProps<StackRoutes, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- how React Navigation types useNavigation
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends StackRoutes {}
  }
}
