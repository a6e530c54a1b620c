import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { Place } from '@/components/player';

type OfProject = { projectId: string };

export type TabRoutes = { Projects: undefined; ResourcesTab: undefined; Settings: undefined };

export type Routes = {
  Welcome: undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  /** Over the screen that needs a download, so that going back returns to it. */
  Resources: undefined;
  NewVideo: Partial<OfProject> | undefined;
  Assets: OfProject;
  Generating: OfProject;
  Storyboard: OfProject & { playFrom?: Place };
  SceneEditor: OfProject & { sceneId: string };
  ShapeAndColors: OfProject;
  Remix: OfProject;
  Version: OfProject;
  Brand: { brandId: string };
  ClaimReview: OfProject;
  Export: OfProject;
  Licences: undefined;
  LicenceText: { name: string; file: string };
  DeviceCheck: undefined;
};

export type RouteProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends Routes {}
  }
}
