import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { indexFoodBase } from '@domain/nutrition/food-base';
import type { Food, FoodTable } from '@domain/nutrition/schema';
import type { Searchable } from '@domain/nutrition/search';
import { useAccount } from '@/lib/account/context';
import { useResource } from '@/lib/cache/useResource';
import type { Loadable } from '@/shared/ui/Loaded';
import { useMe } from '@/stores/me';
import { showStorageError } from '@/stores/sign-in';

const STORAGE_KEY = 'food-table';
const NO_TABLE: FoodTable = { edition: null, rows: [] };
// The table has its own key in storage: the stored cache is read at every launch.
const UNCACHED = { meta: { keep: 'never' }, staleTime: Infinity, structuralSharing: false } as const;

/** The Ciqual table that the operator imported, downloaded once per edition. */
function useFoodTable(): FoodTable | undefined {
  const { request, storage } = useAccount();
  const edition = useResource<Pick<FoodTable, 'edition'>>({
    queryKey: ['food-edition'],
    url: '/food-table/edition',
    keep: 'never',
  }).data?.edition;

  const stored = useQuery({
    ...UNCACHED,
    queryKey: ['stored-food-table'],
    networkMode: 'always',
    queryFn: async (): Promise<FoodTable> =>
      JSON.parse((await storage.getItem(STORAGE_KEY)) ?? 'null') ?? NO_TABLE,
  });
  const downloaded = useQuery({
    ...UNCACHED,
    queryKey: ['downloaded-food-table', edition],
    enabled: Boolean(edition) && !stored.isPending && edition !== stored.data?.edition,
    queryFn: async (): Promise<FoodTable> => {
      const table = await request<FoodTable>('GET', '/food-table');
      await storage.setItem(STORAGE_KEY, JSON.stringify(table)).catch(showStorageError);
      return table;
    },
  });
  return downloaded.data ?? stored.data ?? (stored.isError ? NO_TABLE : undefined);
}

/** Every food that can be searched with no connection, apart from the athlete's own. */
export function useFoodBase(): Loadable<Searchable<Food>[]> {
  const { locale } = useMe();
  const table = useFoodTable();
  const { data, error, isPaused, refetch } = useQuery({
    ...UNCACHED,
    queryKey: ['food-base', table?.edition, locale],
    networkMode: 'always',
    enabled: table !== undefined,
    placeholderData: keepPreviousData,
    queryFn: () => indexFoodBase(table?.rows ?? [], locale),
  });
  return { data, error, isPaused, refetch };
}
