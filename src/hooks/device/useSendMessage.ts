import { useTranslation } from 'react-i18next';
import type { Field } from '@/core/records/types';
import { fieldMessage } from '@/i18n/message';
import { shareText } from '@/services/files/shareText';
import { showFailure, showNotice } from '@/store/notice';
import { useDeeds } from '../ui/useDeeds';
import { useFigures } from '../ui/useFigures';

/** Hands a field's figures to the share sheet as text. */
export function useSendMessage(): (field: Field) => void {
  const { t } = useTranslation();
  const figures = useFigures();
  const deeds = useDeeds();
  return (field) =>
    void shareText(field.name, fieldMessage(t, figures, deeds, field)).then(
      (outcome) => outcome === 'copied' && showNotice(t('common.copied')),
      showFailure,
    );
}
