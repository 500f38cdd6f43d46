import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { useId } from 'react';
import type { Field } from '@/core/records/types';
import type { Shape } from '@/core/shapes/types';
import { inTransaction } from '@/db/connection';
import { planExclusion, storeExclusions, type ExclusionPlan } from '@/db/exclusions';
import { useDbMutation, useDbQuery } from './queries';

export type { ExclusionPlan };

/** The query is keyed by its caller, whose shape must not change, because a walked shape is too long for a key. */
export function useExclusionPlan(shape: Shape): UseQueryResult<ExclusionPlan | null> {
  return useDbQuery(['exclusionPlan', useId()], (db) => planExclusion(db, shape));
}

/** Carries out a plan's changes. */
export function useExclude(): UseMutationResult<void, Error, Field[]> {
  return useDbMutation((changed) => inTransaction((db) => storeExclusions(db, changed)));
}
