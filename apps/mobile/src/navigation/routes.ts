import type { Id } from '@floorplan/core/model/ids';
import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import type { CompositeScreenProps, NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type TabRoutes = {
  Projects: undefined;
  Settings: undefined;
};

export type Routes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  NewProject: undefined;
  Details: { projectId: Id };
  Project: { projectId: Id };
  /** With `finding`, the editor goes to the place that one item of the check is about. */
  Editor: { projectId: Id; floorId: Id; finding?: string };
  Scan: { projectId: Id; floorId: Id };
  Presentation: { projectId: Id };
  /** With `roomId`, only that room's photos are shown. */
  Photos: { projectId: Id; roomId?: Id };
  Photo: { projectId: Id; photoId: Id };
  Tutorial: undefined;
  Branding: undefined;
  Export: { projectId: Id };
  Areas: { projectId: Id };
  Check: { projectId: Id };
  Laser: undefined;
  Account: undefined;
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

export type TabProps<Name extends keyof TabRoutes> = CompositeScreenProps<
  BottomTabScreenProps<TabRoutes, Name>,
  ScreenProps<'Tabs'>
>;
