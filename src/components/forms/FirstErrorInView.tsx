import { createContext, useContext, useEffect, useRef, useState, type ReactNode, type RefObject } from 'react';
import type { View } from 'react-native';
import { ScrollToContext } from '../kit/Screen';

/** Room for the label and the input that an error stands under. */
const OVER_ERROR = 140;

type ErrorViews = Set<RefObject<View | null>>;

const ErrorsContext = createContext<ErrorViews | null>(null);

/** At each press of Save, scrolls the page to the form's topmost error. Focus would not, if its input already has it. */
export function FirstErrorInView({ submitCount, children }: { submitCount: number; children: ReactNode }): ReactNode {
  const scrollTo = useContext(ScrollToContext);
  const [errors] = useState<ErrorViews>(() => new Set());
  useEffect(() => {
    const shown = [...errors].flatMap(({ current }) => current ?? []);
    if (shown.length) scrollTo(shown, OVER_ERROR);
  }, [errors, scrollTo, submitCount]);
  return <ErrorsContext value={errors}>{children}</ErrorsContext>;
}

/** The ref for an input's error, by which `FirstErrorInView` finds it. */
export function useErrorRef(): RefObject<View | null> {
  const errors = useContext(ErrorsContext);
  const ref = useRef<View>(null);
  useEffect(() => {
    errors?.add(ref);
    return () => void errors?.delete(ref);
  }, [errors]);
  return ref;
}
