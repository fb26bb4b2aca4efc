import type { BottomTabNavigationProp } from '@react-navigation/bottom-tabs';
import type { RouteProp } from '@react-navigation/native';
import { useNavigation, useRoute } from '@react-navigation/native';
import type { Status } from '@/utils/domain/product';

/** A search that one shelf hands to the other. */
export type HandedSearch = { query: string } | undefined;

export type ShelfRoutes = { Collection: HandedSearch; ToTry: HandedSearch };

const TABS: Record<Status, keyof ShelfRoutes> = { reviewed: 'Collection', to_try: 'ToTry' };

interface ShelfRoute {
  /** A new object each time that a search is handed over. */
  handed: HandedSearch;
  searchShelf: (status: Status, query: string) => void;
}

export function useShelfRoute(): ShelfRoute {
  const tabs = useNavigation<BottomTabNavigationProp<ShelfRoutes>>();
  const { params } = useRoute<RouteProp<ShelfRoutes>>();
  return { handed: params, searchShelf: (status, query) => tabs.navigate(TABS[status], { query }) };
}
