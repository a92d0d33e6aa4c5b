import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { signInStrings } from '../../constants/strings/signIn';
import { useLargeText } from '../../hooks/useLargeText';
import { AppText } from '../common/text/AppText';

interface SignInHeadingProps {
  title: string;
  children: ReactNode;
}

export function SignInHeading({
  title,
  children,
}: SignInHeadingProps): ReactElement {
  // On a short phone the field must stay above the keyboard.
  const largeText = useLargeText();
  const roomy = useWindowDimensions().height > 700 && !largeText;
  return (
    <View style={[styles.heading, roomy && styles.lowered]}>
      <AppText variant="eyebrow" tone="blue">
        {signInStrings.eyebrow}
      </AppText>
      <AppText role="heading" variant={largeText ? 'heading' : 'headline'}>
        {title}
      </AppText>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { gap: 6, marginBottom: 10 },
  lowered: { marginTop: 36 },
});
