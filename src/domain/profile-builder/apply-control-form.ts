import type { ParamCondition, ProfileParam } from '../profiles/param-schema';
import { findProfileIssues } from '../profiles/profile-issues';
import type { ProfileCategory } from '../profiles/profile-schema';
import type { ControlForm } from './control-form';
import { listPanelParams, omitKey } from './draft-controls';
import { collectFieldErrors, createIntegerField, type FormResult } from './form-fields';
import { arrangePanelRows } from './panel-rows';
import { parseControlForm } from './parse-control-form';
import type { ProfileDraft } from './profile-draft';

/** Replaces or appends `param`. Conditions on its options follow their changed values. */
function replaceParam(draft: ProfileDraft, form: ControlForm, param: ProfileParam): ProfileParam[] {
  if (!draft.params.some(({ key }) => key === param.key)) return [...draft.params, param];

  const getNewValue = (value: number): number =>
    param.options[form.options.findIndex(({ original }) => original?.value === value)]?.value ??
    value;
  const updateCondition = (condition: ParamCondition): ParamCondition =>
    condition.key === param.key
      ? { ...condition, values: condition.values.map(getNewValue) }
      : condition;
  return draft.params.map((other) => {
    if (other.key === param.key) return param;
    return {
      ...other,
      activeWhen: other.activeWhen && updateCondition(other.activeWhen),
      variants: other.variants.map((variant) => ({
        ...variant,
        when: updateCondition(variant.when),
      })),
    };
  });
}

/** Keeps the rows as they are, unless the control joins, leaves or changes its type. */
function updatePanel(draft: ProfileDraft, form: ControlForm, param: ProfileParam): string[][] {
  const panelParams = listPanelParams(draft);
  const index = panelParams.findIndex(({ key }) => key === param.key);
  if (index === -1) return form.isOnPanel ? arrangePanelRows([...panelParams, param]) : draft.panel;
  if (form.isOnPanel && param.type === form.original.type) return draft.panel;
  panelParams.splice(index, 1, ...(form.isOnPanel ? [param] : []));
  return arrangePanelRows(panelParams);
}

/** One category for each option of the selector. An existing category keeps its key and controls. */
function deriveCategories(
  draft: ProfileDraft,
  form: ControlForm,
  selector: ProfileParam,
): ProfileCategory[] {
  return form.options.map(({ id, original }, index) => {
    const { label, value } = selector.options[index] ?? { label: '', value: 0 };
    const category = draft.categories.find((other) => other.value === original?.value);
    if (!category) return { key: id, name: label, value, paramKeys: [] };
    return { ...category, name: label === original?.label ? category.name : label, value };
  });
}

function updateCategories(
  draft: ProfileDraft,
  form: ControlForm,
  param: ProfileParam,
): Pick<ProfileDraft, 'categories' | 'categorySelectorKey'> {
  const { key } = param;
  if (form.isCategorySelector) {
    return { categorySelectorKey: key, categories: deriveCategories(draft, form, param) };
  }
  if (key === draft.categorySelectorKey) return { categorySelectorKey: undefined, categories: [] };
  return {
    categorySelectorKey: draft.categorySelectorKey,
    categories: draft.categories.map((category) => ({
      ...category,
      paramKeys: form.categoryKeys.includes(category.key)
        ? [...new Set([...category.paramKeys, key])]
        : category.paramKeys.filter((otherKey) => otherKey !== key),
    })),
  };
}

/** A clash is reported on the later of two parameters, so `param` is checked in last position. */
function findClashes(draft: ProfileDraft, param: ProfileParam): FormResult<ProfileDraft> {
  const params = [...draft.params.filter((other) => other !== param), param];
  const issues = findProfileIssues({ ...draft, params })
    .filter(({ path }) => path[0] === 'params' && path[1] === params.length - 1)
    .map(({ path, message }) => ({ path: path.slice(2), message }));
  return issues.length > 0 ? { errors: collectFieldErrors(issues) } : { value: draft };
}

/** The draft with the control added or replaced, or else what is wrong with the form. */
export function applyControlForm(draft: ProfileDraft, form: ControlForm): FormResult<ProfileDraft> {
  const { value: param, errors } = parseControlForm(form);
  if (errors) return { errors };

  const bypassValues = omitKey(draft.bypassValues, param.key);
  if (form.bypassValue.trim() !== '' && param.role !== 'destructive') {
    const result = createIntegerField(param.min, param.max).safeParse(form.bypassValue);
    if (!result.success) return { errors: { bypassValue: result.error.issues[0]?.message } };
    bypassValues[param.key] = result.data;
  }
  const changedDraft = {
    ...draft,
    ...updateCategories(draft, form, param),
    params: replaceParam(draft, form, param),
    panel: updatePanel(draft, form, param),
    // Spreading the old record first keeps the order in which the values are sent.
    bypassValues:
      param.key in bypassValues ? { ...draft.bypassValues, ...bypassValues } : bypassValues,
  };
  return findClashes(changedDraft, param);
}
