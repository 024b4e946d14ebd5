import {
  type ParamOption,
  type ParamRole,
  paramSchema,
  type ParamType,
  type ProfileParam,
} from '../profiles/param-schema';
import { OPTION_COUNT_RANGES } from '../profiles/profile-issues';
import { formatOptionalNumber } from './form-fields';
import type { ProfileDraft } from './profile-draft';

/** A new control goes on the front panel until that holds this many. */
export const DEFAULT_PANEL_CONTROL_COUNT = 12;

export interface OptionForm {
  /** Unique within the form. It is also the key of the category that a new option creates. */
  id: string;
  label: string;
  value: string;
  /** The option as it was before this edit. */
  original?: ParamOption;
}

/** One control as typed. Numbers are text, since a field can be empty or half typed. */
export interface ControlForm {
  /** Supplies the key, and the fields that the form does not edit. */
  original: ProfileParam;
  label: string;
  type: ParamType;
  role: ParamRole;
  cc: string;
  min: string;
  max: string;
  defaultValue: string;
  pressValue: string;
  releaseValue: string;
  bypassValue: string;
  options: OptionForm[];
  /** The default of a control with fixed positions. */
  defaultOptionId: string | undefined;
  section: string;
  isOnPanel: boolean;
  isCategorySelector: boolean;
  /** Empty for a control that all categories share. */
  categoryKeys: string[];
}

export function hasFixedPositions(type: ParamType): boolean {
  return OPTION_COUNT_RANGES[type] !== undefined;
}

/** The fewest and the most value labels that a control of `type` can have. */
export function getOptionCountRange(type: ParamType): [number, number] {
  return OPTION_COUNT_RANGES[type] ?? [0, 128];
}

export function createControlForm(draft: ProfileDraft, param: ProfileParam): ControlForm {
  const { key, label, type, role } = param;
  const options = param.options.map((option) => ({
    id: `value${option.value}`,
    label: option.label,
    value: String(option.value),
    original: option,
  }));
  return {
    original: param,
    label,
    type,
    role,
    cc: formatOptionalNumber(param.cc),
    min: String(param.min),
    max: String(param.max),
    defaultValue: formatOptionalNumber(param.defaultValue),
    pressValue: String(param.pressValue ?? param.max),
    releaseValue: formatOptionalNumber(param.releaseValue),
    bypassValue: formatOptionalNumber(draft.bypassValues[key]),
    options,
    defaultOptionId: options.find(({ original }) => original.value === param.defaultValue)?.id,
    section: param.section ?? '',
    isOnPanel: draft.panel.flat().includes(key),
    isCategorySelector: key === draft.categorySelectorKey,
    categoryKeys: draft.categories
      .filter(({ paramKeys }) => paramKeys.includes(key))
      .map((category) => category.key),
  };
}

export function createNewControlForm(draft: ProfileDraft, key: string): ControlForm {
  const knob = { key, label: 'Knob', type: 'knob', role: 'state', cc: 0, defaultValue: 64 };
  return {
    ...createControlForm(draft, paramSchema.parse(knob)),
    label: '',
    cc: '',
    isOnPanel: draft.panel.flat().length < DEFAULT_PANEL_CONTROL_COUNT,
  };
}

export function createNewSelectorForm(draft: ProfileDraft, createKey: () => string): ControlForm {
  const form = { ...createNewControlForm(draft, createKey()), label: 'Type' };
  return { ...changeControlType(form, 'ledSelector', createKey), isCategorySelector: true };
}

/** Adds an unnamed option with the value after the highest one. */
export function appendOption(form: ControlForm, id: string): ControlForm {
  const nextValue = Math.max(-1, ...form.options.map(({ value }) => Number(value) || 0)) + 1;
  const option = { id, label: '', value: nextValue > 127 ? '' : String(nextValue) };
  return { ...form, options: [...form.options, option] };
}

/** Also supplies the first positions, and replaces a role that the type cannot have. */
export function changeControlType(
  form: ControlForm,
  type: ParamType,
  createKey: () => string,
): ControlForm {
  const isButton = type === 'button';
  const isRoleAllowed = form.role !== (isButton ? 'state' : 'destructive');
  const changedForm = { ...form, type, role: isRoleAllowed ? form.role : ('action' as const) };
  if (!hasFixedPositions(type)) {
    const options = hasFixedPositions(form.type) ? [] : form.options;
    return { ...changedForm, options, isCategorySelector: false };
  }
  if (form.options.length > 0) return changedForm;
  if (getOptionCountRange(type)[1] > 2) {
    return appendOption(appendOption(changedForm, createKey()), createKey());
  }
  const off = { id: createKey(), label: 'Off', value: '0' };
  const on = { id: createKey(), label: 'On', value: '127' };
  const defaultOptionId = type === 'footswitch' ? on.id : off.id;
  return { ...changedForm, options: [off, on], defaultOptionId };
}

/** Also replaces a type that the role cannot have. */
export function changeControlRole(form: ControlForm, role: ParamRole): ControlForm {
  if (role === 'state') return { ...form, role, type: form.type === 'button' ? 'knob' : form.type };
  const type = role === 'destructive' ? 'button' : form.type;
  return { ...form, role, type, isCategorySelector: false };
}
