import type { ParamRole, ParamValues, ProfileParam } from './param-schema';
import { getActiveParams, getCategory } from './params';
import type { Profile } from './profile-schema';
import { getStoreParamKeys } from './store-keys';

export interface LayoutSection {
  name: string;
  params: ProfileParam[];
}

export interface EditorLayout {
  panelRows: ProfileParam[][];
  sections: LayoutSection[];
}

const DEFAULT_SECTION_NAMES: Record<ParamRole, string> = {
  state: 'More controls',
  action: 'Actions',
  global: 'Pedal settings',
  destructive: 'Reset and erase',
};

const DEFAULT_PANEL_COLUMN_COUNT = 3;
const DEFAULT_PANEL_ROW_COUNT = 3;

/** The front-panel rows of parameter keys, derived when the profile declares none. */
export function getPanelKeys(profile: Profile): string[][] {
  if (profile.panel.length > 0) return profile.panel;
  const keys = profile.params
    .filter((param) => param.role === 'state' && param.type !== 'dipBank' && !param.section)
    .map((param) => param.key);
  return Array.from({ length: DEFAULT_PANEL_ROW_COUNT }, (_, rowIndex) =>
    keys.slice(rowIndex * DEFAULT_PANEL_COLUMN_COUNT, (rowIndex + 1) * DEFAULT_PANEL_COLUMN_COUNT),
  ).filter((row) => row.length > 0);
}

/**
 * Arranges the active parameters: the front panel, the current category's section, then the other
 * sections in profile order. Store CCs are left out, because only Save on Pedal sends them.
 */
export function buildEditorLayout(profile: Profile, values: ParamValues): EditorLayout {
  const storeKeys = getStoreParamKeys(profile.store);
  const params = getActiveParams(profile, values).filter(({ key }) => !storeKeys.includes(key));
  const selectParams = (keys: string[]): ProfileParam[] =>
    keys.flatMap((key) => params.filter((param) => param.key === key));

  const panelRows = getPanelKeys(profile)
    .map(selectParams)
    .filter((row) => row.length > 0);
  const placedParams = new Set(panelRows.flat());

  const paramsBySection = new Map<string, ProfileParam[]>();
  const addToSection = (name: string, param: ProfileParam): void => {
    if (placedParams.has(param)) return;
    placedParams.add(param);
    paramsBySection.set(name, [...(paramsBySection.get(name) ?? []), param]);
  };
  const category = getCategory(profile, values);
  if (category) {
    for (const param of selectParams(category.paramKeys)) {
      addToSection(param.section ?? category.name, param);
    }
  }
  for (const param of params) {
    addToSection(param.section ?? DEFAULT_SECTION_NAMES[param.role], param);
  }

  const sections = [...paramsBySection].map(([name, params]) => ({ name, params }));
  return { panelRows, sections };
}
