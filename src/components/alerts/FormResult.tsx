import { type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';

import { EmptyState } from '../EmptyState';
import type { IconName } from '../Icon';
import { useAnnouncement } from '../useAnnouncement';

interface FormResultProps {
  icon: IconName;
  title: string;
  body: string;
  children: ReactNode;
}

/** Takes the place of a form once it has been sent, and is read out. */
export function FormResult({ icon, title, body, children }: FormResultProps): ReactElement {
  useAnnouncement(title);
  return (
    <View role="alert" aria-live="polite">
      <EmptyState icon={icon} title={title} message={body}>
        {children}
      </EmptyState>
    </View>
  );
}
