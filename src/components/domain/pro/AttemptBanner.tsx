import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Banner } from '@/components/ui/feedback/Banner';

/** Why the last attempt did not give PRO. A screen reader announces it. */
export function AttemptBanner({ text }: { text: string | undefined }): ReactNode {
  if (!text) return null;
  return (
    <View role="alert">
      <Banner tone="warning" text={text} testID="pro-notice" />
    </View>
  );
}
