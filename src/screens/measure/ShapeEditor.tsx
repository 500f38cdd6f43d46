import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Banner } from '@/components/kit/Banner';
import { Button } from '@/components/kit/Button';
import { DiscardSheet } from '@/components/kit/ConfirmSheet';
import { useMap } from '@/components/map/controller';
import type { Field, Measured } from '@/core/records/types';
import { sameShape, shapeOutline } from '@/core/shapes';
import { useSaveEdit } from '@/hooks/data/useSplit';
import { useDiscardGuard } from '@/hooks/ui/useDiscardGuard';
import { useOnce } from '@/hooks/ui/useOnce';
import { discardDraft, openEditDraft, useDrafts, type Draft } from '@/store/drafts';
import { showFailure } from '@/store/notice';
import { COLUMN, SPACE } from '@/theme';
import { EDITORS } from './modes';
import { Workbench } from './Workbench';

/** Null while the draft is nothing that could be saved, as after Clear. */
function finished({ rules }: Draft, state: unknown): Measured | null {
  const result = rules.finish(state);
  return result.ok ? result.value : null;
}

function sameMeasurement(a: Measured, b: Measured): boolean {
  return sameShape(a.shape, b.shape) && a.source === b.source && (a.marginM2 ?? 0) === (b.marginM2 ?? 0);
}

function OpenEditor({ field, draft }: { field: Field; draft: Draft }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const map = useMap();
  const edit = useSaveEdit(field.id);
  const once = useOnce();

  const stored = useDrafts((drafts) => drafts[draft.slot]?.pieces);
  // The draft is compared with the mode's own reading of the field, which rounds the margin in the same way.
  const unedited = useMemo(() => finished(draft, draft.rules.start(field)) ?? field, [draft, field]);
  const changed = useMemo(() => {
    const edited = stored ? finished(draft, draft.get()) : unedited;
    return !edited || !sameMeasurement(edited, unedited);
  }, [stored, draft, unedited]);
  const guard = useDiscardGuard(changed);
  const [resumed, setResumed] = useState(changed);

  useEffect(() => map.fit(shapeOutline((finished(draft, draft.get()) ?? field).shape)), [map, draft, field]);

  // A changed draft ends only by Save or by Discard, so that a crash does not lose it.
  const forgetUnchanged = useEffectEvent(() => changed || discardDraft(draft.slot));
  useEffect(() => () => void forgetUnchanged(), []);

  function dropEdit(): void {
    discardDraft(draft.slot);
    setResumed(false);
    map.fit(shapeOutline(field.shape));
  }
  function leave(): void {
    guard.release();
    navigation.goBack();
    discardDraft(draft.slot);
  }
  function save(measured: Measured): void {
    once.run(async () => changed && edit.mutateAsync(measured), leave);
  }

  return (
    <>
      {resumed && (
        <View style={styles.resumed}>
          <Banner icon="history" text={t('draft.unsavedEdit')} testID="unsaved-edit">
            <Button kind="secondary" label={t('draft.dropEdit')} onPress={dropEdit} testID="drop-edit" />
          </Banner>
        </View>
      )}
      <Workbench
        mode={EDITORS[field.shape.type]}
        map={map}
        draft={draft}
        fieldId={field.id}
        finishLabel={t('common.save')}
        onFinish={save}
      />
      <DiscardSheet guard={guard} onDiscard={() => discardDraft(draft.slot)} />
    </>
  );
}

/** Edits a saved shape of any kind, taking up an edit that the app's end cut short. */
export function ShapeEditor(props: { field: Field }): ReactNode {
  const [field] = useState(props.field);
  const [draft, setDraft] = useState<Draft>();
  useEffect(() => void openEditDraft(field, EDITORS[field.shape.type].rules).then(setDraft, showFailure), [field]);
  return draft && <OpenEditor field={field} draft={draft} />;
}

const styles = StyleSheet.create({ resumed: { ...COLUMN, paddingHorizontal: SPACE.s, paddingBottom: SPACE.xs } });
