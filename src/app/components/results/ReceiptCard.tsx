import { useState, type PropsWithChildren, type ReactNode } from 'react';
import { View } from 'react-native';
import { commonWording } from '../../../text/common/wording';
import { formatLineAmount, type Receipt, type ReceiptLine } from '../../../text/receipt';
import { useWording } from '../../hooks/useLanguage';
import { spokenAmounts } from '../../host/speech';
import { space, TOUCH_TARGET, useLargeText } from '../../theme/metrics';
import { themedStyles } from '../../theme/theme';
import { Card } from '../Card';
import { Text } from '../Text';
import { Touchable } from '../Touchable';
import { ExplanationSheet } from './ExplanationSheet';

interface RowProps extends Pick<ReceiptLine, 'id' | 'label' | 'detail' | 'role'> {
  amount: string;
  onOpen: (id: string) => void;
}

const VARIANTS = {
  add: 'body',
  subtract: 'body',
  aside: 'body',
  subtotal: 'bodyStrong',
  total: 'title',
} as const;

function Row({ id, label, detail, role, amount, onOpen }: RowProps): ReactNode {
  const styles = useStyles();
  const words = useWording(commonWording);
  const isLargeText = useLargeText();
  const color = role === 'aside' ? 'textMuted' : 'text';
  return (
    <Touchable
      testID={`line-${id}`}
      aria-label={spokenAmounts([label, amount, detail].filter(Boolean).join(', '))}
      accessibilityHint={words.showsWorking}
      onPress={() => onOpen(id)}
      style={[styles.row, role === 'subtotal' && styles.subtotal, role === 'total' && styles.total]}
    >
      <View style={styles.figures}>
        <Text
          variant={VARIANTS[role]}
          color={color}
          style={isLargeText ? styles.labelAbove : styles.label}
        >
          {label}
        </Text>
        <Text variant={VARIANTS[role]} color={color} style={styles.amount}>
          {amount}
        </Text>
      </View>
      {detail !== undefined && (
        <Text variant="caption" color="textMuted">
          {detail}
        </Text>
      )}
    </Touchable>
  );
}

/** A receipt's lines, each of which opens to its working. */
function ReceiptLines({ lines }: Pick<Receipt, 'lines'>): ReactNode {
  const [openId, setOpenId] = useState<string>();
  const opened = lines.find((line) => line.id === openId);
  return (
    <View>
      {lines.map((line) => (
        <Row
          key={line.id}
          id={line.id}
          label={line.label}
          detail={line.detail}
          role={line.role}
          amount={formatLineAmount(line)}
          onOpen={setOpenId}
        />
      ))}
      {opened && <ExplanationSheet line={opened} onClose={() => setOpenId(undefined)} />}
    </View>
  );
}

interface Props extends PropsWithChildren {
  receipt: Receipt;
  testID?: string;
}

/** A breakdown that reads like a receipt. Children go under its last line. */
export function ReceiptCard({ receipt, testID, children }: Props): ReactNode {
  return (
    <Card dense title={receipt.title} subtitle={receipt.subtitle} testID={testID}>
      <ReceiptLines lines={receipt.lines} />
      {children}
    </Card>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { minHeight: TOUCH_TARGET, justifyContent: 'center', paddingVertical: space.xs },
  subtotal: { borderTopWidth: 1, borderColor: colors.divider },
  total: { borderTopWidth: 2, borderColor: colors.text, marginTop: space.xs },
  figures: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
  label: { flexGrow: 1, flexBasis: '40%' },
  labelAbove: { width: '100%' },
  amount: { marginLeft: 'auto', maxWidth: '100%', textAlign: 'right' },
}));
