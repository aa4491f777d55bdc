import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import type { CompositeScreenProps, NavigatorScreenParams } from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';

export type TabRoutes = {
  Home: undefined;
  /** `fromTheTop` ends an old search, which could hide the newest file. */
  MyFiles: { fromTheTop: true } | undefined;
  Settings: undefined;
};

export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Tool: { formId: string };
  Processing: { batchId: string };
  Summary: { batchId: string };
  Result: { jobId: string };
  FreeSpace: undefined;
  Receipt: { batchId: string };
  Compare: { jobId: string };
  Licences: undefined;
  Licence: { name: string };
};

export type StackProps<Name extends keyof StackRoutes> = StackScreenProps<StackRoutes, Name>;

export type TabProps<Name extends keyof TabRoutes> = CompositeScreenProps<
  BottomTabScreenProps<TabRoutes, Name>,
  StackProps<'Tabs'>
>;
