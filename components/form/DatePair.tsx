import { Children, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Row } from '../kit/Layout';

/** The width of "May 28, 2027" at a font scale of 1. */
const DATE_TEXT_WIDTH = 106;
/** An input's borders, padding and icon. */
const INPUT_FRAME_WIDTH = 54;

/** Two date or time inputs: side by side where both fit at the user's text size, else stacked. */
export function DatePair({ children }: { children: ReactNode }): ReactNode {
  const { fontScale } = useWindowDimensions();
  const flexBasis = INPUT_FRAME_WIDTH + DATE_TEXT_WIDTH * fontScale;
  return (
    <Row wrap align="flex-start">
      {Children.map(children, (child) => (
        <View style={{ flexBasis, flexGrow: 1, flexShrink: 1 }}>{child}</View>
      ))}
    </Row>
  );
}
