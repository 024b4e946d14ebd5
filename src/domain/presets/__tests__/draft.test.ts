import {
  changeDraft,
  commitDraft,
  createDraft,
  discardDraftEdit,
  type Draft,
  isDraftEdited,
  keepDraftEdit,
  receiveSavedContent,
  setDraftValue,
} from '../draft';
import { redoHistory, undoHistory } from '../edit-history';
import { EMPTY_SOUND } from '../preset-content';
import { delayProfile, tapeValues } from './test-profile';

const saved = {
  ...EMPTY_SOUND,
  name: 'Slap',
  notes: '',
  tags: [],
  pedalSlot: 5,
  values: tapeValues,
};

function dragControl(key: string, steps: number[], draft: Draft = createDraft(saved)) {
  return commitDraft(
    steps.reduce((current, value) => setDraftValue(current, delayProfile, key, value), draft),
  );
}

describe('history', () => {
  test('a drag is one undo step', () => {
    const { history } = dragControl('mix', [62, 70, 90]);
    expect(undoHistory(history).present.values.mix).toBe(61);
  });

  test('a drag that ends on its initial value adds no undo step', () => {
    expect(dragControl('mix', [70, 61]).history.past).toEqual([]);
  });

  test('redo restores an undone step', () => {
    const { history } = dragControl('mix', [90]);
    expect(redoHistory(undoHistory(history)).present.values.mix).toBe(90);
  });

  test('a new edit clears the redo stack', () => {
    const draft = dragControl('mix', [90]);
    const undone = { ...draft, history: undoHistory(draft.history) };
    expect(dragControl('wow', [1], undone).history.future).toEqual([]);
  });

  test('undo of a category change restores the values that it dropped', () => {
    expect(undoHistory(dragControl('machine', [1]).history).present.values).toEqual(tapeValues);
  });

  test('a selector dragged away and back keeps the values of its category', () => {
    expect(dragControl('machine', [1, 0]).history.present.values).toEqual(tapeValues);
  });

  test('replacing values and dump is one undo step', () => {
    const sound = { values: { mix: 1 }, dump: [0xf0, 0xf7], dumpValues: { mix: 1 } };
    expect(undoHistory(changeDraft(createDraft(saved), sound).history).present).toEqual(saved);
  });

  test('an edit keeps keys that the profile does not know', () => {
    const draft = createDraft({ ...saved, values: { ...tapeValues, legacy: 9 } });
    expect(dragControl('machine', [1], draft).history.present.values.legacy).toBe(9);
  });
});

describe('a preset that changes in the library', () => {
  const remote = { ...saved, pedalSlot: null, values: { ...tapeValues, wow: 99 } };

  test('replaces an unedited draft', () => {
    expect(receiveSavedContent(createDraft(saved), remote)).toEqual(createDraft(remote));
  });

  test('becomes a conflict under an edited draft, which keeps its values', () => {
    const draft = receiveSavedContent(dragControl('mix', [90]), remote);
    expect(draft.conflictingContent).toEqual(remote);
    expect(draft.history.present.values).toEqual({ ...tapeValues, mix: 90 });
  });

  test('is no conflict when its content is unchanged', () => {
    expect(
      receiveSavedContent(dragControl('mix', [90]), { ...saved }).conflictingContent,
    ).toBeNull();
  });

  test('keepDraftEdit keeps the edited sound and takes the unedited pedalSlot', () => {
    const { present } = keepDraftEdit(
      receiveSavedContent(dragControl('mix', [90]), remote),
    ).history;
    expect(present).toMatchObject({ pedalSlot: null, values: { mix: 90, wow: 30 } });
  });

  test('discardDraftEdit takes the newer content', () => {
    const draft = discardDraftEdit(receiveSavedContent(dragControl('mix', [90]), remote));
    expect(draft.history.present).toEqual(remote);
    expect(isDraftEdited(draft)).toBe(false);
  });
});
