import {type ActionType, toDisplayAmount, type Unit} from '@kelpling/rules';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import {useTranslation} from 'react-i18next';
import {AccessibilityInfo, type KeyboardTypeOptions} from 'react-native';
import {IconButton, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {AmountInput} from './AmountInput';
import {amountSteps} from './amountSteps';
import {hasTypedUnit} from './logSchema';

/** A number pad has no keys for "1h30" or "500 ml". Android shows its text keyboard for those. */
const KEYBOARD_TYPES: Record<Unit, KeyboardTypeOptions> = {
  km: 'decimal-pad',
  kWh: 'decimal-pad',
  meal: 'number-pad',
  item: 'number-pad',
  minute: 'numbers-and-punctuation',
  litre: 'numbers-and-punctuation',
};

interface AmountStepperProps {
  actionType: ActionType;
  text: string;
  /** What `text` stands for, or 0. Like `remaining`, it is in the stored unit. */
  amount: number;
  remaining: number;
  hint: string;
  invalid: boolean;
  onChange: (text: string) => void;
}

/** The amount field between minus and plus, which step in the displayed unit. */
export function AmountStepper(props: AmountStepperProps) {
  const {actionType, text, amount, remaining, hint, invalid, onChange} = props;
  const {t} = useTranslation();
  const format = useFormat();
  const toDisplayed = (storedAmount: number) =>
    toDisplayAmount(storedAmount, actionType.unit, format.distanceUnit);
  const count = toDisplayed(amount);
  const {less, more} = amountSteps(
    count,
    toDisplayed(actionType.typicalAmount),
    toDisplayed(remaining),
  );

  function stepTo(nextCount: number | null) {
    if (nextCount === null) return;
    onChange(format.editable(nextCount));
    AccessibilityInfo.announceForAccessibility(
      format.amount(nextCount * format.unitSize(actionType), actionType),
    );
  }

  return (
    <Row>
      <IconButton
        filled
        icon={Minus}
        label={t('logging.less')}
        disabled={less === null}
        onPress={() => stepTo(less)}
      />
      <AmountInput
        aria-label={t('logging.amount', {unit: format.unit(actionType, 2)})}
        accessibilityHint={hint}
        keyboardType={KEYBOARD_TYPES[actionType.unit]}
        value={text}
        unit={hasTypedUnit(text) ? undefined : format.unit(actionType, count)}
        invalid={invalid}
        onChangeText={onChange}
      />
      <IconButton
        filled
        icon={Plus}
        label={t('logging.more')}
        disabled={more === null}
        onPress={() => stepTo(more)}
      />
    </Row>
  );
}
