import type { LucideIcon } from 'lucide-react-native';
import Check from 'lucide-react-native/icons/check';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette, tones } from '../../../constants/theme';
import { Tappable } from '../buttons/Tappable';
import { AppText } from '../text/AppText';
import { Sheet } from './Sheet';

export interface MenuItem {
  label: string;
  onPress: () => void;
  detail?: string;
  icon?: LucideIcon;
  destructive?: boolean;
  selected?: boolean;
}

interface MenuSheetProps {
  visible: boolean;
  onClose: () => void;
  title: string;
  items: MenuItem[];
  /** Goes above the items: a sentence or a search field. */
  children?: ReactNode;
}

/** A sheet of actions. Choosing one closes it. */
export function MenuSheet({
  items,
  children,
  ...sheet
}: MenuSheetProps): ReactElement {
  return (
    <Sheet {...sheet}>
      {children}
      <View>
        {items.map(({ icon: Icon, ...item }, index) => {
          const tone = item.destructive
            ? 'red'
            : item.selected
            ? 'blue'
            : 'plain';
          return (
            <Tappable
              key={index}
              selected={item.selected}
              onPress={() => {
                sheet.onClose();
                item.onPress();
              }}
              style={[styles.item, index > 0 && styles.divided]}
            >
              {Icon && <Icon size={20} color={tones[tone].color} />}
              <View style={styles.words}>
                <AppText variant="strong" tone={tone}>
                  {item.label}
                </AppText>
                {item.detail ? (
                  <AppText variant="small" tone="muted">
                    {item.detail}
                  </AppText>
                ) : null}
              </View>
              {item.selected && <Check size={20} color={palette.blue} />}
            </Tappable>
          );
        })}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  item: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingVertical: 10,
  },
  divided: { borderTopWidth: 1, borderTopColor: palette.border },
  words: { flex: 1 },
});
