import { beforeEach, expect, test, vi } from 'vitest';
import { app, reactNative } from '@/testing/phone/react-native';
import { breathe, Cancelled } from '@/utils';
import { createPhoneEngine } from './ai.native';
import type { Prompt, Schema } from './index';

const llama = vi.hoisted(() => ({ loads: 0, whileLoading: vi.fn(), whileWriting: vi.fn(), cannotDecode: false }));

vi.mock('react-native', async () => (await import('@/testing/phone/react-native')).reactNative);
vi.mock('@react-native-ai/apple', () => ({ AppleFoundationModels: { isAvailable: () => false } }));
// As in llama.rn's rn-completion.cpp: a decode that fails ends the answer with no error and no stop reason.
vi.mock('llama.rn', () => ({
  BuildInfo: {},
  async initLlama() {
    const isRefused = () => reactNative.Platform.OS === 'ios' && app.isAway();
    llama.loads++;
    llama.whileLoading();
    let failed = isRefused();
    return {
      model: { metadata: { 'tokenizer.chat_template': '{{ messages[0].content }}' } },
      async completion() {
        llama.whileWriting();
        failed ||= isRefused() || llama.cannotDecode;
        return { text: failed ? '' : ' Warm bread\n', stopped_eos: !failed, stopped_limit: false, timings: {} };
      },
      stopCompletion: async () => {},
      release: async () => {},
    };
  },
}));

const prompt: Prompt = { language: 'en', instructions: 'Write.', request: 'Bread', written: '' };
const schema: Schema = { title: { label: 'Title', kind: 'title', language: 'en', minWords: 1, maxWords: 5 } };
const write = async (signal?: AbortSignal) =>
  (await createPhoneEngine(async () => 'file:///model.gguf').generate(prompt, schema, { signal })).values.title;

beforeEach(() => {
  app.launch('ios');
  Object.assign(llama, { loads: 0, cannotDecode: false });
  return () => expect(app.watchers()).toBe(0);
});

test('an answer that ends with no stop reason is a failure', async () => {
  llama.cannotDecode = true;
  await expect(write()).rejects.toMatchObject({ key: 'ai.failed' });
});

test.each(['whileLoading', 'whileWriting'] as const)(
  'an iPhone that is left %s loads again and goes on',
  async (when) => {
    llama[when].mockImplementationOnce(app.leave);
    const title = write();
    await vi.waitUntil(app.isAway);
    await breathe();
    expect(llama.loads).toBe(1);
    app.comeBack();
    expect([await title, llama.loads]).toEqual(['Warm bread', 2]);
  },
);

test('nothing is loaded in the background, and the wait can be cancelled', async () => {
  app.leave();
  const controller = new AbortController();
  setTimeout(() => controller.abort(), 20);
  await expect(write(controller.signal)).rejects.toBeInstanceOf(Cancelled);
  expect(llama.loads).toBe(0);
});

test('Android writes on in the background', async () => {
  app.launch('android');
  llama.whileWriting.mockImplementationOnce(app.leave);
  expect([await write(), llama.loads]).toEqual(['Warm bread', 1]);
});
