import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { menuStrings } from '@/libs/i18n/home/menus';

type Words = typeof menuStrings.en;

interface Props {
  group: keyof Words['groups'];
  /** The screens to list, in order, each with its icon. */
  icons: Partial<Record<keyof Words['entries'], LucideIcon>>;
}

export function Menu({ group, icons }: Props): ReactNode {
  const t = useStrings(menuStrings);
  return (
    <Section title={t.groups[group]}>
      <RowGroup>
        {(Object.keys(icons) as (keyof Words['entries'])[]).map((name) => {
          const [title, subtitle] = t.entries[name];
          return (
            <Row
              key={name}
              icon={icons[name]}
              title={title}
              subtitle={subtitle}
              onPress={() => go(name)}
              testID={`menu-${name}`}
            />
          );
        })}
      </RowGroup>
    </Section>
  );
}
