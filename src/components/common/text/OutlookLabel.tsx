import type { ReactElement } from 'react';
import type { Outlook } from '../../../../core/terms';
import { worklistStrings } from '../../../constants/strings/worklist';
import { OUTLOOK_TONES } from '../../../constants/tones';
import { Pill } from './Pill';

export const OUTLOOK_WORDS: Record<Outlook, string> = worklistStrings.outlooks;

export function OutlookLabel({ outlook }: { outlook: Outlook }): ReactElement {
  return <Pill label={OUTLOOK_WORDS[outlook]} tone={OUTLOOK_TONES[outlook]} />;
}
