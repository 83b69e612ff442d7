import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ItemDetail } from '../../../contract/schemas/catalogue';
import { aboutStrings as strings } from '../../utils/strings/item';
import { Section } from '../Section';
import { space } from '../theme';
import { Links } from './Links';
import { Summary } from './Summary';

interface AboutProps {
  item: ItemDetail;
  onOpenSubject: (subject: string) => void;
}

/** What a title is about: its summary and subjects. */
export function About({ item: { summary, subjects = [] }, onOpenSubject }: AboutProps): ReactElement | null {
  if (summary === undefined && subjects.length === 0) return null;
  return (
    <Section title={summary === undefined ? strings.subjects : strings.about}>
      <View style={styles.about}>
        {summary !== undefined && <Summary text={summary} />}
        {subjects.length > 0 && (
          <View role="group" aria-label={strings.subjects}>
            <Links tags headings={subjects} onOpen={onOpenSubject} atFirst={5} moreLabel={strings.moreSubjects} />
          </View>
        )}
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({ about: { gap: space.xs } });
