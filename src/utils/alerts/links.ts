import { t } from '../app/language';

/**
 * How following an emailed link can end. `maybeDone`: the link is spent, perhaps by an earlier try on this page whose
 * reply was lost.
 */
export type LinkStatus = 'missing' | 'done' | 'spent' | 'maybeDone';

export type LinkPurpose = 'reset' | 'confirmEmail' | 'alertsOff';

export function describeLinkStatus(purpose: LinkPurpose, status: LinkStatus): { title: string; body: string } {
  const sections = {
    missing: 'emailLink.missing',
    done: `${purpose}.done`,
    spent: `${purpose}.spent`,
    // Only reset links are single-use, so only they can have been spent by an earlier try.
    maybeDone: purpose === 'reset' ? 'reset.maybeDone' : (`${purpose}.spent` as const),
  } as const;
  return { title: t(`${sections[status]}.title`), body: t(`${sections[status]}.body`) };
}
