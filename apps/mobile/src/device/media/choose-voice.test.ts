import { expect, test } from 'vitest';
import { chooseVoice } from './choose-voice';

const voice = (language, id = language, offline = true) => ({ id, language, offline });

test.each([
  ['zh', ['zh-HK', 'yue-HK', 'zh-TW', 'zh-CN'], 'zh-CN'],
  ['zh', ['yue', 'cmn-Latn-pinyin', 'cmn'], 'cmn'],
  ['zh', ['zh_HK_#Hant', 'zh_TW_#Hant'], 'zh_TW_#Hant'],
  ['zh', ['zh-HK', 'zh-Hant-MO', 'yue', 'en-SG'], undefined],
  ['ms', ['id-ID', 'ms_MY'], 'ms_MY'],
  ['ms', ['id-ID', 'en-MY'], undefined],
  ['ta', ['tag', 'en-IN', 'ta-IN'], 'ta-IN'],
  ['en', ['en-US', 'en-GB'], 'en-GB'],
])('for %s among %j it takes %s', (language, listed, wanted) => {
  expect(
    chooseVoice(
      listed.map((tag) => voice(tag)),
      language,
    )?.id,
  ).toBe(wanted);
});

test('a voice that needs the network is never taken', () => {
  expect(chooseVoice([voice('ta-IN', 'ta-in-x-tac-network', false)], 'ta')).toBeUndefined();
});

test("Apple's natural voice comes before its robotic one", () => {
  const voices = [
    voice('zh-CN', 'com.apple.eloquence.zh-CN.Eddy'),
    voice('zh-CN', 'com.apple.voice.compact.zh-CN.Tingting'),
  ];
  expect(chooseVoice(voices, 'zh')).toBe(voices[1]);
});
