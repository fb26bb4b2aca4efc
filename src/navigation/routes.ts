import type { CropScreen } from '@/screens/Crop/CropScreen';
import type { DetailScreen } from '@/screens/Detail/DetailScreen';
import type { EditorScreen } from '@/screens/Editor/EditorScreen';
import type { FindByNameScreen } from '@/screens/FindByName/FindByNameScreen';
import type { PaywallParams } from '@/screens/Paywall/PaywallScreen';
import type { ShelfRoutes } from '@/screens/Shelf/useShelfRoute';

/** Each screen declares its own parameters. */
type ParamsOf<Screen extends (props: never) => unknown> =
  Parameters<Screen> extends [{ route: { params: infer Params } }] ? Params : undefined;

export type TabRoutes = ShelfRoutes & { More: undefined };

export type StackRoutes = {
  Tabs: undefined;
  Detail: ParamsOf<typeof DetailScreen>;
  Backups: undefined;
  Editor: ParamsOf<typeof EditorScreen>;
  Crop: ParamsOf<typeof CropScreen>;
  Scanner: undefined;
  BarcodeCapture: undefined;
  FindByName: ParamsOf<typeof FindByNameScreen>;
  Paywall: PaywallParams;
};

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends StackRoutes {}
  }
}
