import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useAction } from './useAction';
import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Item } from '../schemas';
import { setFavourite } from '../services';

/** The heart answers a tap at once, and goes back if the server does not follow. */
export function useFavourite(item: Pick<Item, 'id' | 'isFavourite'>): {
  isFavourite: boolean;
  toggle: () => void;
} {
  const session = useSession();
  const cache = useQueryClient();
  const queryKey = [QUERY_ROOT.item, item.id];

  const { mutateAsync, isPending, variables } = useMutation({
    // Quick taps reach the server in their order.
    scope: { id: QUERY_ROOT.favourites },
    mutationFn: (wanted: boolean) => setFavourite(session, item.id, wanted),
    onSuccess: (_, isFavourite) => {
      cache.setQueryData<Item | null>(
        queryKey,
        cached => cached && { ...cached, isFavourite },
      );
      void cache.invalidateQueries({ queryKey });
      void cache.invalidateQueries({ queryKey: [QUERY_ROOT.favourites] });
    },
  });
  const { run } = useAction((wanted: boolean) => mutateAsync(wanted));

  const isFavourite = isPending ? variables : item.isFavourite;
  return { isFavourite, toggle: () => run(!isFavourite) };
}
