import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ItemDetail } from '../../../contract/schemas/catalogue';
import { t } from '../../utils/app/language';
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
    <Section title={summary === undefined ? t('about.subjects') : t('about.about')}>
      <View style={styles.about}>
        {summary !== undefined && <Summary text={summary} />}
        {subjects.length > 0 && (
          <View role="group" aria-label={t('about.subjects')}>
            <Links
              tags
              headings={subjects}
              onOpen={onOpenSubject}
              visibleCount={5}
              moreLabel={(count) => t('about.moreSubjects', { count })}
            />
          </View>
        )}
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({ about: { gap: space.xs } });
