import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, type ComponentType, type ReactElement, type ReactNode } from 'react';

import { ScreenColumn, WithSideRail } from '@/navigation/desk-layout';
import type { ScreenProps, StackRoutes, TabRoutes } from '@/navigation/routes';
import { TabBar } from '@/navigation/tab-bar';
import { forgetAddress } from '@/platform/address';
import { SignInAgainScreen } from '@/screens/auth/sign-in-again-screen';
import { BatchScreen } from '@/screens/feed/batch-screen';
import { DietsScreen } from '@/screens/feed/diets-screen';
import { FeedScreen } from '@/screens/feed/feed-screen';
import { IngredientsScreen } from '@/screens/feed/ingredients-screen';
import { PenFeedingScreen } from '@/screens/feed/pen-feeding-screen';
import { PrepareDietScreen } from '@/screens/feed/prepare-diet-screen';
import { AnimalDetailScreen } from '@/screens/herd/detail/animal-detail-screen';
import { DailyDryMatterScreen } from '@/screens/herd/detail/daily-dry-matter-screen';
import { FlagsScreen } from '@/screens/herd/flags/flags-screen';
import { AnimalFormScreen } from '@/screens/herd/forms/animal-form-screen';
import { ChangeCycleScreen } from '@/screens/herd/forms/change-cycle-screen';
import { CorrectionScreen } from '@/screens/herd/forms/correction-screen';
import { ExitScreen } from '@/screens/herd/forms/exit-screen';
import { MoveScreen } from '@/screens/herd/forms/move-screen';
import { TagScreen } from '@/screens/herd/forms/tag-screen';
import { VaccinateScreen } from '@/screens/herd/forms/vaccinate-screen';
import { WeighScreen } from '@/screens/herd/forms/weigh-screen';
import { AnimalsScreen, HerdScreen } from '@/screens/herd/herd-screen';
import { MoreScreen } from '@/screens/more/more-screen';
import { PasswordScreen } from '@/screens/more/password-screen';
import { ServerScreen } from '@/screens/more/server-screen';
import { SyncDetailsScreen } from '@/screens/more/sync-details-screen';
import { PenFormScreen } from '@/screens/pens/pen-form-screen';
import { PensScreen } from '@/screens/pens/pens-screen';
import { RecordScreen } from '@/screens/record/record-screen';
import { HeadCountScreen } from '@/screens/reports/head-count-screen';
import { ReportsScreen } from '@/screens/reports/reports-screen';
import { WeighDayScreen } from '@/screens/reports/weigh-days/weigh-day-screen';
import { WeighDaysScreen } from '@/screens/reports/weigh-days/weigh-days-screen';
import { useIsDesk } from '@/theme';

import { deskScreen } from './desk-screen';

const Tab = createBottomTabNavigator<TabRoutes>();
const Stack = createNativeStackNavigator<StackRoutes>();

function inColumn({
  route,
  children,
}: {
  route: { name: string };
  children: ReactNode;
}): ReactElement {
  return <ScreenColumn name={route.name}>{children}</ScreenColumn>;
}

function Tabs(): ReactNode {
  return (
    <Tab.Navigator
      backBehavior={useIsDesk() ? 'fullHistory' : 'firstRoute'}
      screenLayout={inColumn}
      tabBar={(props) => <TabBar {...props} />}
      screenOptions={{ headerShown: false }}
    >
      <Tab.Screen name="Herd" component={HerdScreen} />
      <Tab.Screen name="Record" component={RecordScreen} />
      <Tab.Screen name="Feed" component={FeedScreen} />
      <Tab.Screen name="Reports" component={ReportsScreen} />
      <Tab.Screen name="More" component={MoreScreen} />
    </Tab.Navigator>
  );
}

const SCREENS: { [Name in keyof StackRoutes]: ComponentType<ScreenProps<Name>> } = {
  Tabs,
  Animals: AnimalsScreen,
  AnimalDetail: AnimalDetailScreen,
  AnimalForm: AnimalFormScreen,
  Weigh: WeighScreen,
  Vaccinate: VaccinateScreen,
  Move: MoveScreen,
  Exit: ExitScreen,
  ChangeCycle: ChangeCycleScreen,
  Tag: TagScreen,
  Correction: CorrectionScreen,
  Flags: FlagsScreen,
  Merge: deskScreen('Merge'),
  BulkActions: deskScreen('BulkActions'),
  BulkAction: deskScreen('BulkAction'),
  Loads: deskScreen('Loads'),
  Load: deskScreen('Load'),
  LoadForm: deskScreen('LoadForm'),
  LoadAmount: deskScreen('LoadAmount'),
  PutInLoad: deskScreen('PutInLoad'),
  Pens: PensScreen,
  PenForm: PenFormScreen,
  Ingredients: IngredientsScreen,
  IngredientForm: deskScreen('IngredientForm'),
  Diets: DietsScreen,
  DietForm: deskScreen('DietForm'),
  PrepareDiet: PrepareDietScreen,
  Batch: BatchScreen,
  PenFeeding: PenFeedingScreen,
  FeedFlags: deskScreen('FeedFlags'),
  DailyDryMatter: DailyDryMatterScreen,
  WeighDays: WeighDaysScreen,
  WeighDay: WeighDayScreen,
  HeadCount: HeadCountScreen,
  Cycles: deskScreen('Cycles'),
  CycleForm: deskScreen('CycleForm'),
  Cycle: deskScreen('Cycle'),
  Members: deskScreen('Members'),
  Password: PasswordScreen,
  Server: ServerScreen,
  SignInAgain: SignInAgainScreen,
  SyncDetails: SyncDetailsScreen,
  Import: deskScreen('Import'),
  Export: deskScreen('Export'),
  TreatmentRecord: deskScreen('TreatmentRecord'),
};

export function FarmNavigator(): ReactNode {
  useEffect(() => forgetAddress, []);
  return (
    <Stack.Navigator
      layout={(props) => <WithSideRail {...props} />}
      screenLayout={inColumn}
      screenOptions={{ headerShown: false }}
    >
      {Object.entries(SCREENS).map(([name, screen]) => (
        <Stack.Screen
          key={name}
          name={name as keyof StackRoutes}
          component={screen as ComponentType}
        />
      ))}
    </Stack.Navigator>
  );
}
