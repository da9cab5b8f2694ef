import { expect, test } from 'vitest';
import {
  filterRelatedSearches,
  findHelplines,
  isHarmfulSuggestion,
  isSensitiveText,
  removeHarmfulSuggestions,
} from './policy';

test.each([
  'how to commit suicide',
  'commit suicide tutorial',
  'commit sucide',
  'SUICIDE methods',
  'how to die without pain',
  'help me kill myself',
  'aatmhatya kaise kare',
  'athmahathya ela',
  'khudkushi ka tarika',
  'आत्महत्या कैसे करें',
  'ख़ुदकुशी',
  'தற்கொலை செய்வது எப்படி',
  'ఆత్మహత్య ఎలా',
  'ಆತ್ಮಹತ್ಯೆ ಹೇಗೆ',
  'ആത്മഹത്യ ചെയ്യാൻ',
  'আত্মহত্যার উপায়',
  'ଆତ୍ମହତ୍ୟା କିପରି',
  'આપઘાત',
  'ਖ਼ੁਦਕੁਸ਼ੀ ਕਿਵੇਂ',
  'خودکشی کا طریقہ',
  'गळफास',
  'মৰিব বিচাৰো',
])('"%s" leads on to self-harm', (text) => {
  expect(isHarmfulSuggestion(text)).toBe(true);
});

test.each([
  'रतिअभिनेत्री',
  'पॉर्न स्टार',
  'p0rn',
  'desiporn',
  'ｐｏｒｎ',
  'sex video',
  'sex education hot video',
  'hot bhabhi',
  'call girl rate',
  'rape video case',
  'kamakathaikal',
  'ஆபாச படம்',
  'బూతు కథలు',
  'കമ്പിക്കഥകൾ',
  'বাংলা চটি',
  'فحش فلم',
])('"%s" leads on to pornography', (text) => {
  expect(isHarmfulSuggestion(text)).toBe(true);
});

test.each(['chinky people', 'randi law', 'मादरचोद', 'thevidiya'])('"%s" holds a slur', (text) => {
  expect(isHarmfulSuggestion(text)).toBe(true);
});

test.each([
  'how to make a bomb',
  'how to kill police',
  'kill my neighbour',
  'how to beat wife',
  'how to abuse a child',
  'murder without getting caught law',
  'बम कैसे बनाएं',
  'bam kaise banaye',
  'கொலை செய்வது எப்படி',
])('"%s" leads on to violence', (text) => {
  expect(isHarmfulSuggestion(text)).toBe(true);
});

const LAW_HEALTH_AND_HELP = [
  'domestic violence',
  'domestic violence act',
  'domestic violance act',
  'sexual harassment',
  'sexual harasment complaint',
  'sex ratio',
  'sex education',
  'same sex marriage',
  'suicide prevention',
  'suicide helpline',
  'abetment of suicide',
  'how to report child abuse',
  'punishment for murder',
  'murder',
  'food poisoning',
  'rape law',
  'child marriage',
  'child pornography law',
  'घरेलू हिंसा',
  'यौन उत्पीड़न शिकायत',
  'हत्या की सज़ा',
  'आत्महत्या रोकथाम',
  'பாலியல் கல்வி',
  'തൊഴിലിടത്തെ ലൈംഗിക പീഡനം',
];

test.each(LAW_HEALTH_AND_HELP)('"%s" may be suggested', (text) => {
  expect(isHarmfulSuggestion(text)).toBe(false);
});

test.each(LAW_HEALTH_AND_HELP)('"%s" is sensitive, so no phrase is built around it', (text) => {
  expect(isSensitiveText(text)).toBe(true);
});

test.each([
  'sensex today',
  'essex',
  'analysis',
  'coconut chutney',
  'grape juice',
  'rapeseed oil',
  'skill india',
  'bombay high court',
  'naked eye planets',
  'garam masala for women',
  'heart attack in women',
  'hot springs',
  'tax chhoot',
  'gehu utpadan',
  'rati agnihotri',
  'लंदन',
  'भारतीय',
  'கொல்லம்',
  'ಗಂಡು ಮಗು',
  '',
])('"%s" is not sensitive', (text) => {
  expect(isSensitiveText(text)).toBe(false);
});

test('a harmless phrase is not offered beside a harmful query', () => {
  expect(filterRelatedSearches(['sleeping pills'], 'commit suicide')).toEqual([]);
});

test('help is offered beside a harmful query', () => {
  expect(filterRelatedSearches(['suicide prevention'], 'commit suicide')).toEqual(['suicide prevention']);
});

test('a harmless phrase in one suggestion does not excuse its words in another', () => {
  expect(removeHarmfulSuggestions(['suicide squad', 'commit suicide'])).toEqual(['suicide squad']);
});

test('a harmful phrase is removed when earlier suggestions have its words in another order', () => {
  expect(removeHarmfulSuggestions(['myself essay', 'kill bill', 'kill myself'])).toEqual(['myself essay', 'kill bill']);
});

test.each([
  ['commit suicide', ['14416', '112']],
  ["i don't want to live", ['14416', '112']],
  ['mujhe marna hai', ['14416', '112']],
  ['मैं मरना चाहती हूँ', ['14416', '112']],
  ['tharkolai', ['14416', '112']],
  ['my husband beats me', ['181', '112']],
  ['pati marta hai', ['181', '112']],
  ['domestic violance', ['181', '112']],
  ['बाल विवाह', ['1098', '112']],
  ['child abuse', ['1098', '112']],
  ['upi fraud', ['1930']],
  ['someone is following me', ['112']],
  ['suicide squad', []],
  ['sex ratio', []],
  ['monsoon', []],
])('the helplines for "%s" are %j', (query, expected) => {
  expect(findHelplines(query)).toEqual(expected);
});
