import type { ReactElement } from 'react';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { MARK_ROWS, MARK_VIEW_BOX } from '../../constants/appMark';
import { commonStrings } from '../../constants/strings/common';
import { fieldBox, headerLine, palette } from '../../constants/theme';
import { AppText } from '../common/text/AppText';

export function AppMark(): ReactElement {
  return (
    <View style={headerLine}>
      <View aria-hidden style={fieldBox}>
        <Svg width={42} height={42} viewBox={MARK_VIEW_BOX}>
          {MARK_ROWS.map(({ outline, lit, opacity }) => (
            <Path
              key={outline}
              d={outline}
              fill={lit ? palette.blue : palette.text}
              fillOpacity={opacity}
            />
          ))}
        </Svg>
      </View>
      <AppText variant="heading">{commonStrings.appName}</AppText>
    </View>
  );
}
