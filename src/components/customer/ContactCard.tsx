import type { LucideIcon } from 'lucide-react-native';
import Mail from 'lucide-react-native/icons/mail';
import Phone from 'lucide-react-native/icons/phone';
import UserRound from 'lucide-react-native/icons/user-round';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { CustomerDetail } from '../../../core/api/customerDetail';
import type { Contact } from '../../../core/api/customers';
import { phoneLabel } from '../../../core/names';
import { can } from '../../../core/permissions';
import { canBeTexted } from '../../../core/smsText';
import { customerStrings as words } from '../../constants/strings/customers';
import { inboxStrings } from '../../constants/strings/inbox';
import { worklistStrings } from '../../constants/strings/worklist';
import { palette, type TextVariant } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import { useRecordAction } from '../../hooks/customer/useRecordAction';
import { useLargeText } from '../../hooks/useLargeText';
import { usePersonName } from '../../hooks/usePersonName';
import { changeCustomer } from '../../services/api/customers';
import { callNumber, writeEmail } from '../../services/prompts/handOff';
import { Tappable } from '../common/buttons/Tappable';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { NewOwnerSheet } from './NewOwnerSheet';

interface ContactLineProps {
  icon: LucideIcon;
  text: string;
  variant?: TextVariant;
  /** `word` shows at the line's end. */
  action?: { word: string; onPress: () => void };
}

function ContactLine({
  icon: Icon,
  text,
  variant,
  action,
}: ContactLineProps): ReactElement {
  const stacked = useLargeText();
  const style = stacked ? styles.stacked : styles.line;
  const content = (
    <>
      {!stacked && <Icon size={18} color={palette.textMuted} />}
      <AppText
        variant={variant}
        numberOfLines={stacked ? undefined : 1}
        style={!stacked && styles.text}
      >
        {text}
      </AppText>
    </>
  );
  return action ? (
    <Tappable onPress={() => action.onPress()} style={style}>
      {content}
      <AppText variant="label" tone="blue">
        {action.word}
      </AppText>
    </Tappable>
  ) : (
    <View style={style}>{content}</View>
  );
}

/** Whose customer this is. A manager taps it to reassign them. */
function OwnerLine({ customer }: { customer: Contact }): ReactElement {
  const { user } = useSession();
  const nameOf = usePersonName();
  const [open, setOpen] = useState(false);
  const reassign = useRecordAction((assignedUserId: string | null) =>
    changeCustomer(customer.id, { assignedUserId }),
  );
  const owner = worklistStrings.row.rep(nameOf(customer.assignedUserId));
  const action = {
    word: inboxStrings.reassign.action,
    onPress: () => setOpen(true),
  };
  return (
    <>
      <ContactLine
        icon={UserRound}
        text={owner}
        action={can(user, 'reassign') ? action : undefined}
      />
      <NewOwnerSheet
        visible={open}
        onClose={() => setOpen(false)}
        customer={customer}
        onChoose={reassign.mutate}
      />
    </>
  );
}

export function ContactCard({
  customer,
}: {
  customer: CustomerDetail;
}): ReactElement {
  const { phone } = customer;
  const email = customer.limited ? null : customer.email;
  return (
    <Card style={styles.card}>
      {phone ? (
        <ContactLine
          icon={Phone}
          text={phoneLabel(phone)}
          variant="figure"
          action={
            canBeTexted(phone)
              ? { word: words.call, onPress: () => callNumber(phone) }
              : undefined
          }
        />
      ) : null}
      {email ? (
        <ContactLine
          icon={Mail}
          text={email}
          action={{ word: words.write, onPress: () => writeEmail(email) }}
        />
      ) : null}
      <OwnerLine customer={customer} />
    </Card>
  );
}

const styles = StyleSheet.create({
  line: {
    minHeight: 46,
    flexDirection: 'row',
    alignItems: 'center',
    columnGap: 12,
    paddingVertical: 4,
  },
  stacked: { minHeight: 46, paddingVertical: 8 },
  text: { flex: 1, minWidth: 0 },
  card: { paddingVertical: 4 },
});
