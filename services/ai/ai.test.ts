import { writeFile } from 'node:fs/promises';
import { beforeEach, describe, expect, test, vi } from 'vitest';
import { createNodeFiles } from '@/services/files/files.node';
import { app } from '@/testing/phone/react-native';
import { scratchFolder } from '@/testing/scratch';
import { Cancelled } from '@/utils';
import { aiContract } from './ai.contract';
import { createFakeEngine } from './ai.fake';
import { createPhoneEngine } from './ai.native';
import { MODEL_STATES, type Prompt, type Schema } from './index';

/** Stand-ins for the phone's libraries, made from their type declarations. They show our side of the calls only. */
const phone = vi.hoisted(() => ({
  initLlama: vi.fn(),
  completion: vi.fn(),
  stopCompletion: vi.fn(),
  release: vi.fn(async () => {}),
  saveSession: vi.fn(),
  loadSession: vi.fn(async () => {}),
  generateText: vi.fn(),
}));
vi.mock('react-native', async () => (await import('@/testing/phone/react-native')).reactNative);
vi.mock('llama.rn', () => ({ initLlama: phone.initLlama, BuildInfo: {} }));
vi.mock('@react-native-ai/apple', () => ({
  AppleFoundationModels: { isAvailable: () => true, generateText: phone.generateText },
}));

const QWEN =
  "{% for turn in messages %}{{ '<|im_start|>' + turn.role + '\n' + turn.content + '<|im_end|>\n' }}{% endfor %}" +
  "{{ '<|im_start|>assistant\n<think>\n' }}{% if enable_thinking is false %}{{ '\n</think>\n\n' }}{% endif %}";
const prompt: Prompt = { language: 'en', instructions: 'Write.', request: 'Bread', written: 'Scene: one\n' };
const schema: Schema = {
  title: { label: 'Title', kind: 'title', language: 'en', minWords: 1, maxWords: 5 },
  voice: { label: 'Voice', kind: 'speech', language: 'en', minWords: 3, maxWords: 9 },
};
const completed = (text: string) => ({
  text,
  stopped_eos: true,
  context_full: false,
  tokens_predicted: 9,
  timings: { prompt_n: 30 },
});
const engineOn = (os: 'ios' | 'android', model: string | null = 'file:///My%20Files/model.gguf') => {
  app.launch(os);
  return createPhoneEngine(async () => model);
};

beforeEach(() => {
  vi.clearAllMocks();
  phone.initLlama.mockResolvedValue({ ...phone, model: { metadata: { 'tokenizer.chat_template': QWEN } } });
  phone.completion.mockResolvedValue(completed(' Warm bread\nVoice: It is fresh today.\n'));
  phone.generateText.mockResolvedValue([
    { type: 'text', text: '```json\n{"voice": "It is still warm.", "title": "Loaf"}\n```' },
  ]);
});

describe.each([
  ['the test version', () => createFakeEngine()],
  ['Android', () => engineOn('android')],
  ['iOS', () => engineOn('ios', null)],
])('%s', (_, create) => {
  test.each(Object.entries(aiContract))('%s', (__, check) => check(create()));
});

describe('the downloaded model', () => {
  test('gets ChatML with thinking turned off, and its answer is read line by line', async () => {
    const answer = await engineOn('android').generate(prompt, schema);
    expect(phone.initLlama.mock.calls[0]![0]).toMatchObject({ model: '/My Files/model.gguf', n_gpu_layers: 0 });
    expect(phone.completion.mock.lastCall![0].prompt).toBe(
      '<|im_start|>system\nWrite.<|im_end|>\n<|im_start|>user\nBread<|im_end|>\n' +
        '<|im_start|>assistant\n<think>\n\n</think>\n\nScene: one\nTitle:',
    );
    expect(answer).toEqual({
      values: { title: 'Warm bread', voice: 'It is fresh today.' },
      tokens: { prompt: 60, generated: 9 },
    });
  });

  test('saves its state before it has read the request, and loads that the next time', async () => {
    app.launch('android');
    const files = createNodeFiles(scratchFolder());
    const write = () => createPhoneEngine(async () => 'model', files).generate(prompt, schema);
    phone.saveSession.mockImplementation((file) => writeFile(file, phone.completion.mock.lastCall![0].prompt));
    expect([(await write()).tokens.prompt, (await write()).tokens.prompt]).toEqual([60, 30]);
    const [{ path }] = (await files.list(MODEL_STATES)) as [{ path: string; size: number }];
    expect(new TextDecoder().decode(await files.read(path))).toMatch(/Write\.<\|im_end\|>\n<\|im_start\|>user\n$/);
    expect(phone.loadSession).toHaveBeenCalledExactlyOnceWith(await files.locate(path));
  });

  test('ends a single line at its line end, which llama.rn leaves out', async () => {
    const ending = { stopped_eos: false, stopped_word: true, stopping_word: '\n' };
    phone.completion.mockResolvedValue({ ...completed(' Warm bread'), ...ending });
    expect((await engineOn('android').generate(prompt, { title: schema.title! })).values.title).toBe('Warm bread');
  });

  test('gives no half line', async () => {
    phone.completion.mockResolvedValue({
      ...completed(' Warm bread\nVoice: It is fre'),
      stopped_eos: false,
      stopped_limit: true,
    });
    expect((await engineOn('android').generate(prompt, schema)).values).toEqual({ title: 'Warm bread', voice: '' });
  });

  test('is loaded once, and again after an error', async () => {
    const engine = engineOn('android');
    await engine.generate(prompt, schema);
    phone.completion.mockRejectedValueOnce(new Error('Context is busy'));
    await expect(engine.generate(prompt, schema)).rejects.toMatchObject({ key: 'ai.failed' });
    expect([phone.initLlama, phone.release].map(({ mock }) => mock.calls.length)).toEqual([1, 1]);
    await engine.generate(prompt, schema);
    expect(phone.initLlama).toHaveBeenCalledTimes(2);
  });

  test('is stopped in the middle of a line', async () => {
    const controller = new AbortController();
    phone.completion.mockImplementation(async () => (controller.abort(), completed(' Wa')));
    await expect(engineOn('android').generate(prompt, schema, controller)).rejects.toBeInstanceOf(Cancelled);
    expect(phone.stopCompletion).toHaveBeenCalledOnce();
  });

  test('says so when it is absent', async () => {
    const engine = engineOn('android', null);
    expect(await engine.isAvailable('en')).toBe(false);
    await expect(engine.generate(prompt, schema)).rejects.toMatchObject({ key: 'ai.noModel' });
  });
});

describe('the system’s model', () => {
  test('serves English and French, and leaves Arabic to the downloaded one', async () => {
    const alone = engineOn('ios', null);
    expect(await Promise.all((['en', 'fr', 'ar'] as const).map(alone.isAvailable))).toEqual([true, true, false]);
    expect((await engineOn('ios').generate(prompt, schema)).values.title).toBe('Loaf');
    expect((await engineOn('ios').generate({ ...prompt, language: 'ar' }, schema)).values.title).toBe('Warm bread');
  });

  test('hands the rest of a script over after a refusal, and gets the next one', async () => {
    const engine = engineOn('ios');
    phone.generateText.mockRejectedValueOnce(new Error('Detected content likely to be unsafe'));
    const title = async () => (await engine.generate(prompt, schema)).values.title;
    expect([await title(), await title()]).toEqual(['Warm bread', 'Warm bread']);
    await engine.release();
    expect(await title()).toBe('Loaf');
  });

  test('reports its refusal when there is no other model', async () => {
    phone.generateText.mockRejectedValue(new Error('unsafe'));
    await expect(engineOn('ios', null).generate(prompt, schema)).rejects.toThrow(/unsafe/);
  });
});
