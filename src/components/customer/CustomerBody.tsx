import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { CustomerDetail } from '../../../core/api/customerDetail';
import { OUTLOOK_WORDING } from '../../../core/worklist/score';
import { customerStrings } from '../../constants/strings/customers';
import { worklistStrings } from '../../constants/strings/worklist';
import { OUTLOOK_TONES } from '../../constants/tones';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';
import { FollowUpCard } from '../nextStep/FollowUpCard';
import { ActivitySections } from './ActivitySections';
import { ContactCard } from './ContactCard';
import { NotesSection } from './NotesSection';
import { TextsSection } from './TextsSection';
import { TradeSection } from './TradeSection';

interface CustomerBodyProps {
  customer: CustomerDetail;
  editable: boolean;
}

export function CustomerBody({
  customer,
  editable,
}: CustomerBodyProps): ReactElement {
  if (customer.limited) {
    return (
      <>
        <AppText variant="small" tone="muted">
          {customerStrings.limited}
        </AppText>
        <ContactCard customer={customer} />
        <TextsSection customer={customer} />
      </>
    );
  }
  const outlook = OUTLOOK_WORDING[customer.approvalOutlook];
  const part = { customer, editable };
  return (
    <>
      <View style={styles.pills}>
        <Pill
          label={
            customer.outlookFromTier
              ? customerStrings.fromTier(outlook)
              : outlook
          }
          tone={OUTLOOK_TONES[customer.approvalOutlook]}
        />
        <Pill label={worklistStrings.tier(customer.creditTier)} />
        {!editable && (
          <Pill label={customerStrings.readOnly.title} tone="muted" />
        )}
      </View>
      <ContactCard customer={customer} />
      <FollowUpCard {...part} />
      <TradeSection {...part} />
      <ActivitySections {...part} />
      {customer.phone || customer.conversationId ? (
        <TextsSection customer={customer} />
      ) : null}
      <NotesSection {...part} />
    </>
  );
}

const styles = StyleSheet.create({
  pills: { flexDirection: 'row', flexWrap: 'wrap', gap: 6 },
});
