import { readProfileFiles } from '@/scripts/read-profiles';
import {
  createDefaultValues,
  listSendableSettings,
  setParamValue,
} from '@/src/domain/presets/preset-values';
import { buildEditorLayout } from '@/src/domain/profiles/layout';
import { findParam, getLayoutKeys } from '@/src/domain/profiles/params';
import { profileSchema } from '@/src/domain/profiles/profile-schema';
import { getStoreParamKeys } from '@/src/domain/profiles/store-keys';

/** The default values, and the values after each single change that alters the layout. */
function listLayoutStates(profile) {
  const defaults = createDefaultValues(profile);
  const changedStates = [...getLayoutKeys(profile)].flatMap((key) =>
    findParam(profile, key).options.map(({ value }) =>
      setParamValue(profile, defaults, key, value),
    ),
  );
  return [defaults, ...changedStates];
}

function listSentCcs(profile) {
  return listLayoutStates(profile).flatMap((values) =>
    listSendableSettings(profile, values).map(({ param }) => param.cc),
  );
}

describe.each(readProfileFiles())('$relativePath', ({ relativePath, content }) => {
  const { data: profile, error } = profileSchema.safeParse(content);
  const [makerDirectory, modelName] = relativePath.replace('.json', '').split('/');

  it('matches the schema', () => {
    expect(error?.issues ?? []).toEqual([]);
  });

  it('is built in, with the id that its path implies', () => {
    expect(profile).toMatchObject({ id: `${makerDirectory}-${modelName}`, builtIn: true });
  });

  it('lists its sources', () => {
    expect(profile.sources).not.toEqual([]);
  });

  it('declares its front panel', () => {
    expect(profile.panel).not.toEqual([]);
  });

  it('shows every parameter except the store CCs in some Editor layout', () => {
    const shownKeys = listLayoutStates(profile).flatMap((values) => {
      const { panelRows, sections } = buildEditorLayout(profile, values);
      return [...panelRows.flat(), ...sections.flatMap(({ params }) => params)].map((p) => p.key);
    });
    const hiddenKeys = profile.params.map((p) => p.key).filter((key) => !shownKeys.includes(key));
    expect(hiddenKeys.sort()).toEqual(getStoreParamKeys(profile.store).sort());
  });

  it('sends no store CC in any category', () => {
    const storeCcs = getStoreParamKeys(profile.store).map((key) => findParam(profile, key).cc);
    expect(listSentCcs(profile).filter((cc) => storeCcs.includes(cc))).toEqual([]);
  });

  it('sends none of the action and destructive CCs that its sources list', () => {
    const unsafeCcs = require(`./unsafe-ccs/${makerDirectory}.json`)[modelName];
    expect(unsafeCcs).toBeInstanceOf(Array);
    expect(listSentCcs(profile).filter((cc) => unsafeCcs.includes(cc))).toEqual([]);
  });

  it('is engaged by default', () => {
    const defaults = createDefaultValues(profile);
    const bypassEntries = Object.entries(profile.bypassValues);
    const isBypassed = bypassEntries.every(([key, value]) => defaults[key] === value);
    expect(bypassEntries.length > 0 && isBypassed).toBe(false);
  });
});
