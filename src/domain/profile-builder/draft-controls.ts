import { moveItem } from '../library/ordering';
import type { DumpLayout } from '../profiles/memory-schema';
import type { ProfileParam } from '../profiles/param-schema';
import { findParam } from '../profiles/params';
import { getStoreParamKeys } from '../profiles/store-keys';
import { arrangePanelRows } from './panel-rows';
import type { ProfileDraft } from './profile-draft';

export function omitKey<Value>(record: Record<string, Value>, key: string): Record<string, Value> {
  return Object.fromEntries(Object.entries(record).filter(([otherKey]) => otherKey !== key));
}

/** The parameter that the memory settings edit as "Store CC". */
export function findStoreParam(draft: ProfileDraft): ProfileParam | undefined {
  return draft.store.method === 'controlChange' ? findParam(draft, draft.store.key) : undefined;
}

export function listPanelParams(draft: ProfileDraft): ProfileParam[] {
  return draft.panel.flat().flatMap((key) => findParam(draft, key) ?? []);
}

/** The controls as the builder lists them: the front panel first, and no store CC. */
export function listControls(draft: ProfileDraft): ProfileParam[] {
  const storeParam = findStoreParam(draft);
  return [...new Set([...listPanelParams(draft), ...draft.params])].filter(
    (param) => param !== storeParam,
  );
}

/**
 * Takes indexes into `listControls`. A control dropped among those of the front panel joins it, and
 * one dropped among the others leaves it.
 */
export function moveControl(draft: ProfileDraft, fromIndex: number, toIndex: number): ProfileDraft {
  const controls = listControls(draft);
  const panelCount = listPanelParams(draft).length;
  const params = moveItem(controls, fromIndex, toIndex);
  const newPanelCount = panelCount - Number(fromIndex < panelCount) + Number(toIndex < panelCount);
  const isPanelAffected = Math.min(fromIndex, toIndex) < panelCount;
  const sortKeys = (keys: string[]): string[] =>
    params.map(({ key }) => key).filter((key) => keys.includes(key));
  return {
    ...draft,
    params: [...params, ...draft.params.filter((param) => !controls.includes(param))],
    panel: isPanelAffected ? arrangePanelRows(params.slice(0, newPanelCount)) : draft.panel,
    categories: draft.categories.map((category) => ({
      ...category,
      paramKeys: sortKeys(category.paramKeys),
    })),
  };
}

function removeFromDump(dump: DumpLayout, key: string): DumpLayout {
  const offsets = omitKey(dump.offsets, key);
  if (dump.protocol === 'meris') return { ...dump, offsets };
  const categoryOffsets = Object.entries(dump.categoryOffsets).map(([categoryKey, offsets]) => [
    categoryKey,
    omitKey(offsets, key),
  ]);
  return {
    ...dump,
    offsets,
    categoryOffsets: Object.fromEntries(categoryOffsets),
    coarseKeys: dump.coarseKeys.filter((otherKey) => otherKey !== key),
  };
}

/** Removes the control and every reference to it. Presets keep their values for its key. */
export function removeControl(draft: ProfileDraft, key: string): ProfileDraft {
  const isSelector = key === draft.categorySelectorKey;
  const removeKey = (keys: string[]): string[] => keys.filter((otherKey) => otherKey !== key);
  return {
    ...draft,
    params: draft.params
      .filter((param) => param.key !== key)
      .map((param) => ({
        ...param,
        activeWhen: param.activeWhen?.key === key ? undefined : param.activeWhen,
        variants: param.variants.filter(({ when }) => when.key !== key),
      })),
    panel: draft.panel.map(removeKey).filter((row) => row.length > 0),
    bypassValues: omitKey(draft.bypassValues, key),
    categorySelectorKey: isSelector ? undefined : draft.categorySelectorKey,
    categories: isSelector
      ? []
      : draft.categories.map((other) => ({ ...other, paramKeys: removeKey(other.paramKeys) })),
    store: getStoreParamKeys(draft.store).includes(key) ? { method: 'guided' } : draft.store,
    dump: draft.dump && removeFromDump(draft.dump, key),
  };
}
