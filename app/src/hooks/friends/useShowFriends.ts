import {useNavigation} from '@react-navigation/native';
import {useCallback} from 'react';

let visits = 0;

/** Params that lead to the top of the whole list, so that no filter hides who was meant. */
export const newVisit = (): {visit: number} => ({visit: ++visits});

export const useShowFriends = (): (() => void) => {
  const {navigate} = useNavigation();
  return useCallback(
    () =>
      navigate('Tabs', {screen: 'Friends', params: newVisit()}, {pop: true}),
    [navigate],
  );
};

export const useOpenFriend = (): ((userId: string) => void) => {
  const {navigate} = useNavigation();
  return useCallback(userId => navigate('Friend', {userId}), [navigate]);
};
