import uniq from 'lodash/uniq';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { space } from '../theme';
import { Fold } from './Fold';
import { Link } from './Link';

interface LinksProps {
  /** Names or subjects, each of which leads to its titles. */
  headings: readonly string[];
  onOpen: (heading: string) => void;
  /** How many show before the rest fold away. */
  visibleCount: number;
  moreLabel: (count: number) => string;
  tags?: boolean;
}

export function Links({ headings, onOpen, visibleCount, moreLabel, tags }: LinksProps): ReactElement {
  const links = uniq(headings).map((heading) => (
    <Link key={heading} label={heading} tag={tags} onPress={() => onOpen(heading)} />
  ));
  const rest = links.length > visibleCount + 1 ? links.splice(visibleCount) : [];
  return (
    <View style={[styles.links, { columnGap: tags ? space.sm : space.lg }]}>
      {links}
      {rest.length > 0 && <Fold label={moreLabel(rest.length)}>{rest}</Fold>}
    </View>
  );
}

const styles = StyleSheet.create({ links: { flexDirection: 'row', flexWrap: 'wrap' } });
