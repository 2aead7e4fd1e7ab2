import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { useFrame } from '../../stores/frame';

/** The operator's desk. Its code and its texts load only with this file. */
export default function Desk() {
  useFocusEffect(
    useCallback(() => {
      useFrame.setState({ wide: true });
      return () => useFrame.setState({ wide: false });
    }, []),
  );
  return null;
}
