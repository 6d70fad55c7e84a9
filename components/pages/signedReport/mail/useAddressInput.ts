import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { normalizeEmail } from '@/domain/members';
import { hasMisplacedDot, isValidEmail } from '@/utils/email';

export interface AddressInput {
  text: string;
  error: string | undefined;
  setText(text: string): void;
  /** Hands a valid address to `onAdd` and clears the field, or else shows the error. */
  addAddress(): void;
}

export function useAddressInput(onAdd: (email: string) => void): AddressInput {
  const { t } = useTranslation();
  const [text, setText] = useState('');
  const [isSubmitted, setIsSubmitted] = useState(false);
  const email = normalizeEmail(text);
  const isValid = isValidEmail(email) && !hasMisplacedDot(email);

  function addAddress(): void {
    setIsSubmitted(!isValid);
    if (!isValid) return;
    onAdd(email);
    setText('');
  }

  const error = isSubmitted && email && !isValid ? t('common.validation.email') : undefined;
  return { text, error, setText, addAddress };
}
