import { useFlashListContext } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';

/** A row's size is reported a moment late. Where a search has shortened the list meanwhile, flash-list would throw. */
export function ListCell({ index, onLayout, ...rest }: ViewProps & { index: number }): ReactNode {
  const list = useFlashListContext();
  return <View {...rest} onLayout={(event) => list?.getRef()?.getLayout(index) && onLayout?.(event)} />;
}
