import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { withLinks } from '../utils/content/textLinks';
import { linkProps } from './content/linkProps';
import { Text } from './Text';
import { space, useColors } from './theme';

interface ArticleProps {
  title: string;
  /** Plain text. Markup in it is shown as it was typed, and web addresses are links. */
  body: string;
  onOpenLink: (url: string) => void;
  /** The date and the like, between the title and the rule. */
  children: ReactNode;
}

/** A notice, an event or a message, set for reading. */
export function Article({ title, body, onOpenLink, children }: ArticleProps): ReactElement {
  const colors = useColors();
  return (
    <>
      <View style={[styles.head, { borderColor: colors.hairline }]}>
        <Text variant="title" heading={2}>
          {title}
        </Text>
        {children}
      </View>
      <Text prose selectable style={styles.body}>
        {withLinks(body).map(({ text, url }, at) =>
          url === undefined ? (
            text
          ) : (
            <Text key={at} prose tone="accent" style={[styles.body, styles.link]} {...linkProps(url, onOpenLink)}>
              {text}
            </Text>
          ),
        )}
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  head: { gap: space.sm, paddingBottom: space.lg, borderBottomWidth: 1 },
  body: { lineHeight: 26 },
  link: { textDecorationLine: 'underline' },
});
