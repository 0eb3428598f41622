import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { create } from 'zustand';

interface Filing {
  ids: string[];
  settle(filed: boolean): void;
}

/** Items that wait for an album to be chosen. There can be too many for a route's parameters. */
const useWaiting = create<Filing>(() => ({
  ids: [],
  settle: () => undefined,
}));

/** Resolves to whether the items were added to an album. `show` opens the screen that asks which. */
export function askForAlbum(ids: string[], show: () => void): Promise<boolean> {
  useWaiting.getState().settle(false);
  return new Promise((settle) => {
    useWaiting.setState({ ids, settle });
    show();
  });
}

/** For the screen that asks. Leaving it answers that nothing was filed. */
export function useFiling(): Filing {
  const navigation = useNavigation();
  const { ids, settle } = useWaiting();
  useEffect(() => {
    // A reload keeps the address but not the items.
    if (ids.length === 0) navigation.goBack();
    return navigation.addListener('beforeRemove', () => settle(false));
  }, [navigation, ids, settle]);
  return { ids, settle };
}
