import { useMemo, useState } from 'react';
import type { LatLon } from '@/core/geometry/types';
import { shapeTarget } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import type { Routes } from '@/navigation/routes';
import { useField } from './useFields';

export type Aim = Routes['Navigate'];
export type Target = LatLon & { name: string };

interface Targeting {
  /** Undefined while nothing is aimed at. */
  target?: Target;
  /** Of the field that is aimed at, or that the target belongs to. */
  shape?: Shape;
  /** That field is still being read. */
  isLoading: boolean;
  aimAt(aim: Aim): void;
}

export function useTarget(first: Aim): Targeting {
  const [aim, aimAt] = useState(first);
  const { data: field, isError } = useField(aim.fieldId ?? null);
  const target = useMemo(
    () => aim.target ?? (field ? { ...shapeTarget(field.shape), name: field.name } : undefined),
    [aim, field],
  );
  return { target, shape: field?.shape, isLoading: !!aim.fieldId && field === undefined && !isError, aimAt };
}
