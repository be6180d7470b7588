import { createFetchStub } from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { AI_DEVICE_STATE } from '../../test-utils/factories';
import { selectDrafts } from '../device/deviceSelectors';
import { removeDraft, saveDrafts, updateDraft } from './draftThunks';
import {
  addRemainingTranscriptDrafts,
  addTranscriptDrafts,
  refineDraftsWithAi,
} from './transcriptThunks';

const AI_DRAFTS = [
  { name: 'Flour', quantity: 1, unit: 'kg' },
  { name: 'Eggs', quantity: 12, unit: 'pcs' },
];

function summarizeDrafts(store) {
  return selectDrafts(store.getState()).map(
    ({ quantity, name }) => `${quantity} ${name}`,
  );
}

describe('addTranscriptDrafts', () => {
  it('should keep every part of the transcript across a restart', async () => {
    const { store, services } = await createTestStore();
    await store.dispatch(addTranscriptDrafts('milk bleach eggs ham', 2));

    const { store: restartedStore } = await createTestStore({ services });

    expect(restartedStore.getState().device.drafts).toMatchObject({
      itemDrafts: [{ name: 'Milk' }, { name: 'Eggs' }],
      unparsedLines: ['bleach'],
      remainingTranscript: 'Ham',
    });
  });
});

describe('addRemainingTranscriptDrafts', () => {
  it('should add each remaining item once when dispatched twice', async () => {
    const { store } = await createTestStore();
    await store.dispatch(addTranscriptDrafts('milk six eggs', 1));

    await Promise.all([
      store.dispatch(addRemainingTranscriptDrafts()),
      store.dispatch(addRemainingTranscriptDrafts()),
    ]);

    expect(summarizeDrafts(store)).toEqual(['1 Milk', '6 Eggs']);
  });
});

describe('refineDraftsWithAi', () => {
  async function addDeviceDrafts(
    transcript = 'flur, six eggs',
    drafts = AI_DRAFTS,
  ) {
    const fetch = createFetchStub({ 'POST /ai/parse': { body: { drafts } } });
    const { store } = await createTestStore({
      services: createTestServices({ fetch }),
      deviceState: AI_DEVICE_STATE,
    });
    const addedTranscript = await store.dispatch(
      addTranscriptDrafts(transcript),
    );
    return { store, addedTranscript };
  }

  it('should replace untouched drafts', async () => {
    const { store, addedTranscript } = await addDeviceDrafts();

    await store.dispatch(refineDraftsWithAi(addedTranscript));

    expect(summarizeDrafts(store)).toEqual(['1 Flour', '12 Eggs']);
  });

  it.each([
    [
      'edited',
      draftId => updateDraft(draftId, { quantity: 4 }),
      ['1 Flour', '4 Eggs'],
    ],
    ['removed', draftId => removeDraft(draftId), ['1 Flour']],
    ['saved', () => saveDrafts(), []],
  ])(
    'should not replace a draft that was %s',
    async (_change, createThunk, expectedDrafts) => {
      const { store, addedTranscript } = await addDeviceDrafts();
      await store.dispatch(createThunk(addedTranscript.drafts[1].id));

      await store.dispatch(refineDraftsWithAi(addedTranscript));

      expect(summarizeDrafts(store)).toEqual(expectedDrafts);
    },
  );

  it('should keep the spoken unit of a draft that the AI parser confirms', async () => {
    const { store, addedTranscript } = await addDeviceDrafts(
      'a pound of beef',
      [{ name: 'Beef', quantity: 454, unit: 'g' }],
    );

    await store.dispatch(refineDraftsWithAi(addedTranscript));

    expect(selectDrafts(store.getState())).toMatchObject([
      { displayUnit: 'lb' },
    ]);
  });
});
