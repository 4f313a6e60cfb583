import { Children, useState, type ReactNode } from 'react';
import { View, type FlexStyle, type ViewProps } from 'react-native';
import { spacing } from '@/constants/theme';

interface FlexProps extends ViewProps {
  gap?: keyof typeof spacing | 'none';
  align?: FlexStyle['alignItems'];
  justify?: FlexStyle['justifyContent'];
  /** Takes the space that its siblings leave. */
  fill?: boolean;
}

export function Column({
  gap = 'md',
  align,
  justify,
  fill,
  style,
  ...props
}: FlexProps): ReactNode {
  return (
    <View
      style={[
        { gap: gap === 'none' ? 0 : spacing[gap], alignItems: align, justifyContent: justify },
        fill && { flex: 1 },
        style,
      ]}
      {...props}
    />
  );
}

export function Row({ wrap, style, ...props }: FlexProps & { wrap?: boolean }): ReactNode {
  return (
    <Column
      align="center"
      style={[{ flexDirection: 'row', flexWrap: wrap ? 'wrap' : 'nowrap' }, style]}
      {...props}
    />
  );
}

interface GridProps {
  minColumnWidth: number;
  children: ReactNode;
}

/** Lays its children out in as many equal columns as fit. */
export function Grid({ minColumnWidth, children }: GridProps): ReactNode {
  const [width, setWidth] = useState(0);
  const columnCount = Math.max(1, Math.floor(width / (minColumnWidth + spacing.md)));
  const cellStyle = { width: `${100 / columnCount - 0.01}%`, padding: spacing.md / 2 } as const;
  return (
    <View
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      style={{ flexDirection: 'row', flexWrap: 'wrap', margin: -spacing.md / 2 }}
    >
      {Children.map(children, (child) => child && <View style={cellStyle}>{child}</View>)}
    </View>
  );
}
