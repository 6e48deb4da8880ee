import { CommonActions, useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { useMember } from '@application/membership/member';

/** Mounts a member's Card tab in the background, because it is opened at the till straight after launch. */
export function CardTabPreloader(): null {
  const navigation = useNavigation();
  const hasCard = Boolean(useMember().data);
  useEffect(() => {
    if (hasCard) navigation.dispatch(CommonActions.preload('Card'));
  }, [hasCard, navigation]);
  return null;
}
