import { Children, createContext, Fragment, isValidElement, use, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { Text, TextLimit } from './Text';
import { GAP, RADIUS, useColors } from './theme';

export const CARD_PADDING = 14;

/** Things side by side. */
export function Line({ style, wrap, ...props }: ViewProps & { wrap?: boolean }) {
  return <View {...props} style={[styles.line, wrap && styles.wrap, style]} />;
}

/** Buttons of one height side by side. Give each `grow`. */
export function Buttons({ children }: { children: ReactNode }) {
  return <View style={styles.buttons}>{children}</View>;
}

export function Card({ style, ...props }: ViewProps) {
  return <View {...props} style={[styles.card, { backgroundColor: useColors().card }, style]} />;
}

/** The card that holds a screen's number. In large text its words stay smaller than that number. */
export function FigureCard(props: ViewProps) {
  return (
    <TextLimit value={1.5}>
      <Card {...props} />
    </TextLimit>
  );
}

export function Divider() {
  return <View style={[styles.divider, { backgroundColor: useColors().line }]} />;
}

const InGroup = createContext(false);

/** A few `Row`s in one card. For many, use `List`. */
export function Rows({ children }: { children: ReactNode }) {
  const [rows, inGroup] = [Children.toArray(children).filter(isValidElement), use(InGroup)];
  if (rows.length === 0) return null;
  const divided = rows.map((row, index) => (
    <Fragment key={row.key}>
      {(inGroup || index > 0) && <Divider />}
      {row}
    </Fragment>
  ));
  return inGroup ? divided : <Card style={styles.rows}>{divided}</Card>;
}

/** Joins the `Rows` inside into one card. None of them knows which is first, so the top divider is clipped. */
export function RowGroup({ title, children }: { title: string; children: ReactNode }) {
  return (
    <>
      <Heading>{title}</Heading>
      <Card style={styles.rows}>
        <View style={{ marginTop: -1 }}>
          <InGroup value>{children}</InGroup>
        </View>
      </Card>
    </>
  );
}

export function Heading({ children }: { children: string }) {
  return (
    <Text variant="label" tone="muted" most={1.6} role="heading" aria-level={2} style={styles.heading}>
      {children}
    </Text>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: GAP },
  wrap: { flexWrap: 'wrap' },
  buttons: { flexDirection: 'row', gap: GAP },
  card: { borderRadius: RADIUS, padding: CARD_PADDING, gap: GAP },
  rows: { padding: 0, gap: 0, overflow: 'hidden' },
  divider: { height: 1, marginHorizontal: 14 },
  heading: { marginTop: GAP, marginHorizontal: 4 },
});
