import groupBy from 'lodash/groupBy';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ItemDetail } from '../../../contract/schemas/catalogue';
import { t } from '../../utils/app/language';
import { isOnlyOnline, onlineLink } from '../../utils/item/online';
import { roleName } from '../../utils/item/roleName';
import { Section } from '../Section';
import { Text } from '../Text';
import { space, TOUCH_TARGET, useColors } from '../theme';
import { Link } from './Link';
import { Links } from './Links';

interface DetailsProps {
  item: ItemDetail;
  onOpenName: (name: string) => void;
  onOpenLink: (url: string) => void;
}

/** The rest of a record, a line for each thing that it says. */
export function Details({ item, onOpenName, onOpenLink }: DetailsProps): ReactElement | null {
  const roles = Object.entries(groupBy(item.contributors, ({ role }) => roleName(role)));
  const facts = [
    [t('about.edition'), item.edition],
    [t('about.publisher'), item.publisher],
    [t('about.audience'), item.audience && t(`audiences.${item.audience}`)],
    [t('about.otherTitles'), item.otherTitles?.join('\n')],
    [t('about.isbn'), item.isbn],
  ].filter((fact): fact is [string, string] => Boolean(fact[1]));
  // An online-only title shows its link at the top of the screen instead.
  const link = isOnlyOnline(item) ? undefined : onlineLink(item);
  if (roles.length + facts.length === 0 && !link) return null;

  return (
    <Section title={t('about.details')}>
      {roles.map(([role, people]) => (
        <Line key={role} label={role}>
          <Links
            headings={people.map(({ name }) => name)}
            onOpen={onOpenName}
            visibleCount={3}
            moreLabel={(count) => t('about.moreNames', { count })}
          />
        </Line>
      ))}
      {facts.map(([label, value]) => (
        <Line key={label} label={label}>
          <Text selectable style={styles.value}>
            {value}
          </Text>
        </Line>
      ))}
      {link && (
        <Line label={t('about.online')}>
          <Link label={link.site} onPress={() => onOpenLink(link.url)} />
        </Line>
      )}
    </Section>
  );
}

function Line({ label, children }: { label: string; children: ReactNode }): ReactElement {
  return (
    <View role="group" aria-label={label} style={[styles.line, { borderColor: useColors().hairline }]}>
      <Text variant="secondary" tone="quiet" style={styles.label}>
        {label}
      </Text>
      <View style={styles.values}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md, borderBottomWidth: 1 },
  label: { minWidth: 96, paddingTop: (TOUCH_TARGET - 20) / 2 },
  values: { flexGrow: 1, flexShrink: 1, flexBasis: 176 },
  value: { paddingVertical: space.md },
});
