import { useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';
import type { LayoutChangeEvent } from 'react-native';
import { useToast } from '@/store/toast';

/** The `onLayout` of a view at the screen's top that no toast may cover. */
export function useClearOfToasts() {
  const [height, setHeight] = useState(0);
  useFocusEffect(
    useCallback(() => {
      useToast.setState({ keepClear: height });
      return () => useToast.setState({ keepClear: 0 });
    }, [height]),
  );
  return ({ nativeEvent }: LayoutChangeEvent) => setHeight(nativeEvent.layout.height);
}
