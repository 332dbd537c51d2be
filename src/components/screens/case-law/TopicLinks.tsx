import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { TextLink } from '@/components/navigation/TextLink';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { space } from '@/components/ui/theme/theme';
import { topicById } from '@/libs/search/caseLaw';
import type { Area } from '@/types/caseLaw';

/** Each topic opens its list of decisions. */
export function TopicLinks({ areas, topics }: { areas: Area[]; topics: string[] }): ReactNode {
  const language = useLanguage();
  return (
    <Inline wrap gap="none" style={styles.links}>
      {topics.map((id) => (
        <TextLink key={id} label={topicById(areas, id)?.[language] ?? id} to={`/case-law?topic=${id}`} />
      ))}
    </Inline>
  );
}

const styles = StyleSheet.create({ links: { columnGap: space.lg, marginVertical: -space.sm } });
