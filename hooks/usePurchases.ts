import { useIsFocused } from '@react-navigation/native';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { useStudio } from '@/context';

const KEY = ['purchases'];
/** A pending purchase can clear at any moment, so a screen that shows the lock keeps asking. */
const ASK_AGAIN_MS = 4000;

export function usePurchases() {
  const { purchases } = useStudio();
  const client = useQueryClient();
  const onSettled = () => client.invalidateQueries({ queryKey: KEY });
  return {
    status: useQuery({
      queryKey: KEY,
      queryFn: () => purchases.status(),
      enabled: useIsFocused(),
      staleTime: 0,
      refetchInterval: ({ state }) => state.data?.unlocked === false && ASK_AGAIN_MS,
    }).data,
    isUseful: useQuery({ queryKey: ['formats', 'sold'], queryFn: () => purchases.isUseful() }).data,
    buy: useMutation({ mutationFn: () => purchases.buy(), onSettled }),
    restore: useMutation({ mutationFn: () => purchases.restore(), onSettled }),
  };
}
