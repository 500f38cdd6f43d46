import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/kit/Button';

const STEP = 24;

interface Props<Item> {
  items: Item[];
  /** How many show at first. */
  first?: number;
  children(shown: Item[]): ReactNode;
}

/** The start of a list, with a button for more. */
export function FirstFew<Item>({ items, first = STEP, children }: Props<Item>): ReactNode {
  const { t } = useTranslation();
  const [count, setCount] = useState(first);
  return (
    <>
      {children(items.slice(0, count))}
      {items.length > count && (
        <Button kind="quiet" label={t('record.showMore')} onPress={() => setCount(count + STEP)} />
      )}
    </>
  );
}
