import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useOnline } from '../../hooks/useOnline';
import { readCardNumber } from '../../utils/cardNumber';
import { PromptSheet } from '../PromptSheet';
import { Field } from '../Field';

interface PaymentSheetProps {
  price: string;
  busy: boolean;
  problem: string | null;
  onPay(cardNumber: string): void;
  onDismiss(): void;
}

export function PaymentSheet({ price, busy, problem, onPay, onDismiss }: PaymentSheetProps) {
  const { t } = useTranslation();
  const online = useOnline();
  const [typed, setTyped] = useState('');
  const [incomplete, setIncomplete] = useState(false);

  function pay() {
    const cardNumber = readCardNumber(typed);
    setIncomplete(cardNumber === null);
    if (cardNumber !== null) onPay(cardNumber);
  }

  return (
    <PromptSheet
      title={t('checkout.cardTitle')}
      text={t('checkout.testCard')}
      problem={problem}
      action={{ label: t('checkout.pay', { price }), busy, disabled: !online, onPress: pay }}
      dismissLabel={t('common.notNow')}
      onDismiss={onDismiss}
    >
      <Field
        label={t('checkout.cardNumber')}
        value={typed}
        onChangeText={setTyped}
        problem={incomplete ? t('checkout.cardIncomplete') : undefined}
        inputMode="numeric"
        autoComplete="off"
      />
    </PromptSheet>
  );
}
