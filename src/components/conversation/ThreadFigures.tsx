import type { ReactElement } from 'react';
import type { ThreadHead } from '../../../core/api/inbox';
import {
  equityBandOf,
  equityOf,
  unknownEquityLabel,
} from '../../../core/equity';
import { signedDollarsLabel } from '../../../core/money';
import { MINUTE } from '../../../core/time';
import { threadStrings } from '../../constants/strings/inbox';
import { EQUITY_TONES, OUTLOOK_TONES } from '../../constants/tones';
import { useSession } from '../../context/SessionContext';
import { useNow } from '../../hooks/useNow';
import { appointmentLabel } from '../../utils/thread';
import { FigureStrip } from '../common/layout/FigureStrip';
import { OUTLOOK_WORDS } from '../common/text/OutlookLabel';

const words = threadStrings.figures;

export function ThreadFigures({
  figures: { trade, approvalOutlook, nextAppointmentAt },
}: {
  figures: NonNullable<ThreadHead['figures']>;
}): ReactElement {
  const { timezone } = useSession().dealership;
  const now = useNow(MINUTE);
  const equity = equityOf(trade);
  const band = equityBandOf(equity);
  return (
    <FigureStrip
      figures={[
        {
          label: words.equity,
          value:
            equity === null
              ? unknownEquityLabel(trade)
              : signedDollarsLabel(equity),
          tone: band ? EQUITY_TONES[band] : 'muted',
        },
        {
          label: words.outlook,
          value:
            approvalOutlook === 'unknown'
              ? words.unknown
              : OUTLOOK_WORDS[approvalOutlook],
          tone: OUTLOOK_TONES[approvalOutlook],
        },
        {
          label: words.appointment,
          value: nextAppointmentAt
            ? appointmentLabel(Date.parse(nextAppointmentAt), now, timezone)
            : words.none,
          tone: nextAppointmentAt ? 'plain' : 'muted',
        },
      ]}
    />
  );
}
