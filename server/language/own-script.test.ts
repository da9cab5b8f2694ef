import { expect, test } from 'vitest';
import { marked, openEngine } from '../../test/support/engine';

const engineOf = (titles) => openEngine(titles.map((title) => ({ title })));
const groups = (text) =>
  text
    .trim()
    .split(/\s+/)
    .map((group) => group.split('/'));
const marksOf = ({ site_data_title, title_marks }) => marked(site_data_title, title_marks);

/** Each spelling finds the pages of all the spellings of its group, even in quotes. */
function expectSameWords(sets) {
  const { titles } = engineOf(sets.flat());
  for (const set of sets)
    for (const query of set) expect.soft(titles(`"${query}"`).sort(), query).toEqual(set.toSorted());
}

test('words that differ in a vowel stay apart', () => {
  const pairs = groups(
    `दिल/दाल पान/पानी दिन/दीन कम/काम মন/মান কল/কলা ਦਿਲ/ਦਾਲ દિલ/દાળ ମନ/ମାନ பல்/பால் కల/కాలు ಕಲಿ/ಕಾಲು മല/മാല دل/دال`,
  );
  const { titles } = engineOf(pairs.flat());
  for (const [one, other] of [...pairs, ...pairs.map((pair) => pair.toReversed())]) {
    expect.soft(titles(one)[0]).toBe(one);
    expect.soft(titles(one), one).not.toContain(other);
  }
});

test('a word that only seems to have an ending is no form of a shorter one', () => {
  const words = ['कान', 'कानून', 'বাজে', 'বাজার', 'Listen', 'List'];
  const { titles } = engineOf(words);
  for (const word of words) expect.soft(titles(word)).toEqual([word]);
});

test('a letter with a nukta, in either encoding, is the plain letter', () =>
  expectSameWords(
    groups(`\u095bमीन/ज\u093cमीन/जमीन বা\u09dcি/বাড\u09bcি/বাডি \u0a5bਮੀਨ/ਜ\u0a3cਮੀਨ/ਜਮੀਨ જ\u0abcમીન/જમીન
    ଓ\u0b5cିଶା/ଓଡ\u0b3cିଶା/ଓଡିଶା ಜ\u0cbcಮೀನು/ಜಮೀನು జ\u0c3cమీన్/జమీన్`),
  ));

test('chillus and khanda ta match in both encodings', () =>
  expectSameWords(
    groups(`സ\u0d7cക്കാ\u0d7c/സര്\u200dക്കാര്\u200d അവ\u0d7b/അവന്\u200d പാ\u0d7d/പാല്\u200d അവ\u0d7e/അവള്\u200d
    ഫോ\u0d7a/ഫോണ്\u200d എന്റെ/എ\u0d7b്റെ/എ\u0d7bറെ উ\u09ceসব/উত্\u200dসব`),
  ));

test('spellings that a reader sees as one word match', () =>
  expectSameWords(
    groups(`हिंदी/हिन्दी संबंध/सम्बन्ध चाँद/चांद आम/अ\u093eम অঙ্ক/অংক ভাৰত/ভারত ਪੰਜਾਬ/ਪਂਜਾਬ હિંદી/હિન્દી ଅଙ୍କ/ଅଂକ
    ஸ்ரீ/ஶ்ரீ கொடி/க\u0bc6\u0bbeடி శాంతి/శాన్తి ಶಾಂತಿ/ಶಾನ್ತಿ പൗരൻ/പൌരൻ کراچی/كراچي اردو/اُردُو لاہور/لاهور/ﻻہور`),
  ));

test('a joiner in the page or the query changes nothing, and the whole word is marked', () => {
  const words = 'शिक्षा শিক্ষা ਪ੍ਰੇਮ શિક્ષા ଶିକ୍ଷା லக்ஷ்மி శిక్ష ಶಿಕ್ಷಣ ശിക്ഷ'.split(' ');
  const spellings = words.map((word) =>
    ['', '\u200d', '\u200c'].map((joiner) => word.replace(/्|্|੍|્|୍|்|్|್|്/, `$&${joiner}`)),
  );
  const { search } = engineOf(spellings.flat().map((word) => `${word} policy`));
  for (const set of spellings) {
    for (const query of set)
      expect.soft(search(query).results.slice(0, 3).flatMap(marksOf).sort()).toEqual(set.toSorted());
  }
});

test('a danda or an Urdu full stop sticks to no word', () => {
  const pages = [
    'कल बारिश होगी।स्कूल बंद रहेंगे॥',
    'বৃষ্টি হবে।স্কুল বন্ধ॥',
    'ਮੀਂਹ ਪਵੇਗਾ।ਸਕੂਲ ਬੰਦ॥',
    'ବର୍ଷା ହେବ।ସ୍କୁଲ ବନ୍ଦ॥',
    'بارش ہوگی۔اسکول بند۔',
  ];
  const { titles } = engineOf(pages);
  for (const page of pages) for (const word of page.match(/[^ ।॥۔]+/g)) expect.soft(titles(word)[0], word).toBe(page);
});

test("digits of every script match, and snippets keep the page's own", () => {
  const years = '2026 २०२६ ২০২৬ ੨੦੨੬ ૨૦૨૬ ୨୦୨୬ ௨௦௨௬ ౨౦౨౬ ೨೦೨೬ ൨൦൨൬ ۲۰۲۶ ٢٠٢٦ ２０２６'.split(' ');
  const { search } = openEngine(years.map((year, at) => ({ title: `Page${at}`, text: `budget ${year}` })));
  for (const year of years) {
    const shown = search(year).results.flatMap((result) =>
      marked(result.site_data_description, result.description_marks),
    );
    expect.soft(shown.sort()).toEqual(years.toSorted());
  }
});

test('one line of another script in an English page is found', () => {
  const lines = [
    'ഓണം ആശംസകൾ',
    'शुभ दीपावली',
    'শুভ নববর্ষ',
    'ਲੋਹੜੀ ਮੁਬਾਰਕ',
    'સાલ મુબારક',
    'ରଜ ପର୍ବ',
    'இனிய பொங்கல்',
    'ఉగాది పండుగ',
    'ದಸರಾ ಹಬ್ಬ',
    'عید مبارک',
  ];
  const { titles } = openEngine(
    lines.map((line, at) => ({ title: `Card${at}`, language: 'en', text: `Greetings from all of us. ${line}` })),
  );
  lines.forEach((line, at) => expect.soft(titles(line.split(' ')[0])[0], line).toBe(`Card${at}`));
});

test('a suggestion never ends inside a conjunct', () => {
  const words = ['லக்ஷ்மி', 'ಲಕ್ಷ್ಮಿ', 'लक्ष्मी', 'লক্ষ্মী', 'લક્ષ્મી', 'ଲକ୍ଷ୍ମୀ', 'లక్ష్మి', 'ലക്ഷ്മി'];
  const { suggest } = engineOf(words);
  for (const word of words) expect.soft(suggest(word.slice(0, 3))).toEqual([word]);
});

test('punctuation in names finds the pages that hold them, however either is written', () => {
  const spellings = [
    ['PM-KISAN', 'PM Kisan', 'pmkisan'],
    ['B.Tech', 'BTech'],
    ['J&K', 'JK'],
    ['26/11', '26-11'],
    ["D'Souza", 'D’Souza', 'DSouza'],
    ['A.P.J. Kalam', 'APJ Kalam', 'A. P. J. Kalam'],
    ['₹1,00,000', '100,000', '100000'],
    ['Tamil Nadu', 'Tamilnadu'],
    ['मुख्य मंत्री', 'मुख्यमंत्री'],
    ['C++'],
    ['C'],
    ['AND'],
  ];
  const { titles } = engineOf(spellings.flat());
  for (const set of spellings)
    for (const query of set) expect.soft(titles(query).sort(), query).toEqual(set.toSorted());
  expect(['a p j', 'b tech', 'J & K', '"B.Tech', '-'].map((query) => titles(query).length)).toEqual([3, 2, 2, 2, 0]);
});

test.each([
  ['Hindi', 'घर/घरों लड़की/लड़कियों योजना/योजनाओं भाई/भाइयों मिठाई/मिठाइयाँ रुपया/रुपए नई/नयी'],
  ['Marathi', 'घर/घरात शाळा/शाळेमध्ये शेतकरी/शेतकऱ्यांसाठी पुणे/पुण्यातील मुंबई/मुंबईच्या'],
  ['Bengali', 'কলকাতা/কলকাতার ছাত্র/ছাত্রদের বই/বইগুলো মা/মায়ের'],
  ['Assamese', 'অসম/অসমৰ গুৱাহাটী/গুৱাহাটীলৈ কিতাপ/কিতাপবোৰ ঘৰ/ঘৰত'],
  ['Punjabi', 'ਕਿਸਾਨ/ਕਿਸਾਨਾਂ ਕੁੜੀ/ਕੁੜੀਆਂ ਘਰ/ਘਰੋਂ'],
  ['Gujarati', 'ગુજરાત/ગુજરાતમાં ખેડૂત/ખેડૂતોને શાળા/શાળાઓની'],
  ['Odia', 'ଓଡ଼ିଶା/ଓଡ଼ିଶାରେ ଛାତ୍ର/ଛାତ୍ରମାନଙ୍କର ଘର/ଘରକୁ ଗାଁ/ଗାଁରେ'],
  ['Tamil', 'சென்னை/சென்னையில் மரம்/மரங்கள் பள்ளி/பள்ளிகளுக்குச் வீடு/வீட்டில் இந்தியா/இந்தியாவின் கண்/கண்ணில் பூ/பூக்கள்'],
  ['Telugu', 'హైదరాబాద్/హైదరాబాదులో పుస్తకం/పుస్తకాలను రైతు/రైతులకు'],
  ['Kannada', 'ಬೆಂಗಳೂರು/ಬೆಂಗಳೂರಿನಲ್ಲಿ ಮನೆ/ಮನೆಗಳಿಗೆ ಶಾಲೆ/ಶಾಲೆಯನ್ನು ಮರ/ಮರದ'],
  ['Malayalam', 'കേരളം/കേരളത്തിന്റെ കുട്ടി/കുട്ടികളുടെ മരം/മരങ്ങളിൽ വീട്/വീട്ടിൽ'],
  ['Urdu', 'کتاب/کتابوں لڑکی/لڑکیاں علاقہ/علاقے'],
  ['English', 'farmer/farmers apply/applying woman/women colour/colors centre/center organise/organized'],
  ['German and Italian', 'Zeitung/Zeitungen Schule/Schulen libro/libri chiesa/chiese'],
  ['Spanish, French and Portuguese', 'viaje/viajes épice/épices praia/praias cheval/chevaux estação/estações'],
  ['Russian', 'Индия/Индии книга/книгами'],
  ['Korean', '인도/인도에서 여행/여행을 집/집에'],
])('in %s a word and its forms find each other, the exact one first', (_, text) => {
  const pairs = groups(text);
  const { titles } = engineOf(pairs.flat());
  for (const pair of [...pairs, ...pairs.map((both) => both.toReversed())]) expect.soft(titles(pair[0])).toEqual(pair);
});

test('Chinese and Japanese words are found inside sentences', () => {
  const pages = ['温度和印刷', '我喜欢印度的茶', 'インドのカレーを食べる'];
  const { titles, search } = engineOf(pages);
  expect([titles('印度')[0], titles('"印度"'), titles('茶'), titles('カレー')]).toEqual([
    pages[1],
    [pages[1]],
    [pages[1]],
    [pages[2]],
  ]);
  expect(marksOf(search('カレー').results[0])).toEqual(['カレー']);
});
