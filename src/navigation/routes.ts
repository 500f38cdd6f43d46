import type { NavigatorScreenParams } from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';
import type { LatLon } from '@/core/geometry/types';
import type { Measured } from '@/core/records/types';
import type { Shape } from '@/core/shapes/types';
import type { DraftSlot } from '@/store/drafts';

export type { Mode } from '@/screens/measure/modes';

export type TabRoutes = {
  Dashboard: undefined;
  /** `over` is a saved field for the map to show. */
  Measure: { over?: { id: string; shape: Shape } } | undefined;
  /** A new `importedAt` clears the search, which would hide the imported fields. */
  Fields: { importedAt?: number } | undefined;
  Tools: undefined;
};

export type Routes = {
  Onboarding: undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  /** `slot` is the draft to discard once the field is stored. */
  SaveField: Measured & { slot: DraftSlot };
  FieldDetail: { fieldId: string };
  FieldMap: { fieldId: string };
  EditField: { fieldId: string };
  EditGeometry: { fieldId: string };
  Split: { fieldId: string };
  PointEditor: { fieldId?: string; pointId?: string };
  ActivityEditor: { fieldId: string; activityId?: string };
  Reminders: undefined;
  ReminderEditor: { fieldId?: string; reminderId?: string };
  Photo: { photoId: string };
  Import: undefined;
  /** Without a field, all fields. */
  Export: { fieldId?: string };
  MyLocation: undefined;
  /** To `target`, or else to the field's own. With a field that has a rim, the distance to that is shown too. */
  Navigate: { target?: LatLon & { name: string }; fieldId?: string };
  Converter: undefined;
  GeotagCamera: undefined;
  Unfiled: undefined;
  Settings: undefined;
};

export type ScreenProps<Name extends keyof Routes> = StackScreenProps<Routes, Name>;

declare global {
  // React Navigation types useNavigation() through this namespace.
  // eslint-disable-next-line @typescript-eslint/no-namespace
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends Routes {}
  }
}
