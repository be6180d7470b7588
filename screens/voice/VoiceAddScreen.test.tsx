import { screen, userEvent } from '@testing-library/react-native';
import { selectActiveItems } from '../../store/items/itemSelectors';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { AI_DEVICE_STATE, createTestItem } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  advanceClock,
  dictateTranscript,
  enterText,
  pressButton,
  runAndFlush,
} from '../../test-utils/userActions';

const AI_REPLY = { drafts: [{ name: 'Oat milk', quantity: 2, unit: 'l' }] };

async function openVoiceAdd({
  routes = {},
  microphoneStatus = 'granted',
  deviceState,
  items,
} = {}) {
  const services = createTestServices({ fetch: createFetchStub(routes) });
  services.permissionService.setStatus('microphone', microphoneStatus);
  const app = await renderApp({ services, deviceState, items });
  await pressButton('Add by voice');
  return app;
}

async function startListening(transcript) {
  const app = await openVoiceAdd();
  await pressButton('Start listening');
  await runAndFlush(() =>
    app.services.speechRecognizer.emitTranscript(transcript),
  );
  return app;
}

describe('VoiceAddScreen', () => {
  it('should add 20 items with 2 taps around one hold', async () => {
    const pressSpy = jest.spyOn(userEvent, 'press');

    const { store, services } = await openVoiceAdd();
    await dictateTranscript(
      services,
      'milk eggs bread butter apples bananas carrots onions potatoes rice pasta bacon salmon yogurt spinach lemons grapes coffee flour tomatoes',
    );
    await pressButton('Save all');

    expect(selectActiveItems(store.getState())).toHaveLength(20);
    expect(pressSpy).toHaveBeenCalledTimes(2);
  });

  it('should show the transcript while listening', async () => {
    await startListening('six eggs');

    expect(screen.getByText('Six eggs')).toBeOnTheScreen();
  });

  it('should open the review on a second tap', async () => {
    await startListening('six eggs');

    await pressButton('Stop listening');

    expect(screen.getByText('1 item to add')).toBeOnTheScreen();
  });

  it('should stop listening after 30 seconds', async () => {
    await startListening('six eggs');

    await advanceClock(30_000);

    expect(await screen.findByText('1 item to add')).toBeOnTheScreen();
  });

  it('should release the microphone when the screen closes', async () => {
    const { services } = await startListening('');

    await pressButton('Close');

    expect(services.speechRecognizer.isListening.getValue()).toBe(false);
  });

  it('should keep the transcript for editing after a recognition error', async () => {
    const { services } = await startListening('six eggs');
    await runAndFlush(() => services.speechRecognizer.emitError('failed'));

    await pressButton('Edit what we heard');

    expect(screen.getByLabelText('What did you buy?')).toHaveDisplayValue(
      'six eggs',
    );
  });

  it('should explain a transcript without food', async () => {
    const { services } = await openVoiceAdd();

    await dictateTranscript(services, 'what time is it');

    expect(screen.getByText(/^We didn’t catch any food/)).toBeOnTheScreen();
  });

  it('should add the remaining items of a long recording', async () => {
    await openVoiceAdd({
      deviceState: { drafts: { remainingTranscript: 'Leeks\nTofu' } },
    });

    await pressButton('Add the rest');

    expect(screen.getByText('2 items to add')).toBeOnTheScreen();
  });

  it('should offer to record a sentence about using food at home', async () => {
    const { services } = await openVoiceAdd({ items: [createTestItem()] });
    await dictateTranscript(services, 'we finished the milk');

    await pressButton('Record this');

    expect(screen.getByRole('heading', { name: 'I cooked' })).toBeOnTheScreen();
  });

  it('should explain a sentence about using food that is not at home', async () => {
    const { services } = await openVoiceAdd();

    await dictateTranscript(services, 'we finished the milk');

    expect(
      screen.getByText(/^That sounds like food you used/),
    ).toBeOnTheScreen();
  });

  describe('with a list that has too many lines', () => {
    const listText = 'milk\n'.repeat(201);

    beforeEach(async () => {
      await openVoiceAdd();
      await pressButton('Type a list');
      await enterText('What did you buy?', listText);
      await pressButton('Review items');
    });

    it('should state the line count', () => {
      expect(screen.getByText(/^This list has 201 lines/)).toBeOnTheScreen();
    });

    it('should keep the text', () => {
      expect(screen.getByLabelText('What did you buy?')).toHaveProp(
        'value',
        listText,
      );
    });
  });

  it('should parse a typed list when the permission is blocked', async () => {
    await openVoiceAdd({ microphoneStatus: 'blocked' });
    await pressButton('Type a list');
    await enterText('What did you buy?', '- 3 lemons\n- 500g mince');

    await pressButton('Review items');

    expect(screen.getByText('2 items to add')).toBeOnTheScreen();
  });

  describe('with Pro', () => {
    it('should use the drafts of the AI parser', async () => {
      const { services } = await openVoiceAdd({
        deviceState: AI_DEVICE_STATE,
        routes: { 'POST /ai/parse': { body: AI_REPLY } },
      });

      await dictateTranscript(services, 'six eggs');

      expect(
        await screen.findByRole('button', { name: /^Oat milk, 2 litres/ }),
      ).toBeOnTheScreen();
    });

    describe('when the AI parser fails', () => {
      beforeEach(async () => {
        const { services } = await openVoiceAdd({
          deviceState: AI_DEVICE_STATE,
          routes: { 'POST /ai/parse': createErrorResponse('ai_timeout') },
        });

        await dictateTranscript(services, 'six eggs');
      });

      it('should show "Needs a connection"', async () => {
        expect(
          await screen.findByText(/^Needs a connection/),
        ).toBeOnTheScreen();
      });

      it('should keep the on-device drafts', async () => {
        await screen.findByText(/^Needs a connection/);

        expect(
          screen.getByRole('button', { name: /^Eggs, 6 pcs/ }),
        ).toBeOnTheScreen();
      });
    });

    it('should parse on the device when consent is declined', async () => {
      const handleParse = jest.fn();
      const { services } = await openVoiceAdd({
        deviceState: {
          ...AI_DEVICE_STATE,
          preferences: { hasAiConsent: null },
        },
        routes: { 'POST /ai/parse': handleParse },
      });
      await dictateTranscript(services, 'six eggs');

      await pressButton('Not now');

      expect(screen.getByText('1 item to add')).toBeOnTheScreen();
      expect(handleParse).not.toHaveBeenCalled();
    });
  });
});
