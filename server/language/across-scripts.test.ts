import fc from 'fast-check';
import { expect, test } from 'vitest';
import { filler, marked, openEngine } from '../../test/support/engine';
import { RomanSpelling, romanise } from './phonetics/spelling';

const engineOf = (titles) => openEngine(titles.map((title) => ({ title })));

const SPELLINGS = {
  'किसान योजना': ['kisan yojana', 'kisaan yojna', 'kissan yojnaa'],
  'शेतकरी कर्जमाफी': ['shetkari karjmafi', 'shetakari karjamaphi'],
  'আবহাওয়ার খবর': ['abohawar khobor', 'abhawar khabar'],
  'অসমৰ বাতৰি': ['oxomor batori', 'asamar batari'],
  'ਪੰਜਾਬੀ ਖ਼ਬਰਾਂ': ['punjabi khabran', 'panjabi khabaran'],
  'ખેડૂત સહાય': ['khedut sahay', 'khedoot sahaay'],
  'ଜଗନ୍ନାଥ ରଥଯାତ୍ରା': ['jagannath rathajatra', 'jaganath rathyatra'],
  'வானிலை செய்திகள்': ['vaanilai seithigal', 'vanilai seydhikal'],
  'రైతు భరోసా': ['raithu bharosa', 'rythu barosa'],
  'ಬೆಂಗಳೂರು ಸುದ್ದಿ': ['bengaluru suddi', 'bengalooru suddhi'],
  'കോഴിക്കോട് വാർത്തകൾ': ['kozhikode varthakal', 'kozhikkodu vaarthakal'],
  'موسم کی خبریں': ['mausam ki khabrein', 'mosam ki khabren'],
  'राशन कार्ड कैसे बनाएं': ['ration card कैसे banaye', 'rashan card kaise banaye'],
  'लोकसभा चुनाव': ['lok sabha chunav', 'loksabha chunaav'],
  கிரிக்கெட்: ['cricket'],
  'कंपनी संवाद': ['company samvad', 'kanpani sanvad'],
  'दुनिया मेहनत चाय': ['duniya mehnat chai', 'dunia mehanat chay'],
  'एसबीआई बैंक': ['sbi bank'],
  'சென்னையில் மழை': ['chennai mazhai'],
};

test('Roman spellings as people type them find the page first, with its own words marked', () => {
  const { search } = engineOf(Object.keys(SPELLINGS));
  for (const [title, queries] of Object.entries(SPELLINGS)) {
    for (const query of queries) {
      const [first] = search(query, { exact: 'true' }).results;
      expect.soft(first && marked(first.site_data_title, first.title_marks).join(' '), query).toBe(title);
    }
  }
});

test('a name in any script finds it in all the others, its own first', () => {
  const names = 'Gandhi गांधी গান্ধী ਗਾਂਧੀ ગાંધી ଗାନ୍ଧୀ காந்தி గాంధీ ಗಾಂಧಿ ഗാന്ധി گاندھی'.split(' ');
  const { titles } = engineOf(names);
  for (const name of names) expect.soft([titles(name)[0], titles(name).sort()]).toEqual([name, names.toSorted()]);
});

test('Indian scripts find English spellings and abbreviations', () => {
  const pairs = Object.entries({
    क्रिकेट: 'Cricket',
    फ़ाइल: 'File',
    आईपीएल: 'IPL',
    சென்னை: 'Chennai',
    কলকাতা: 'Kolkata',
    लक्ष्मी: 'Laxmi',
    न्यूज़: 'News',
  });
  const { titles } = engineOf(pairs.map(([, english]) => english));
  for (const [query, english] of pairs) expect.soft(titles(query), query).toEqual([english]);
});

test('an anusvara is an `m` or an `n`, in other scripts and in completions', () => {
  const { titles, suggest } = engineOf(['মুম্বাই', 'संविधान', 'कंपनी']);
  expect([titles('मुंबई'), suggest('samv'), suggest('kanp')]).toEqual([['মুম্বাই'], ['संविधान'], ['कंपनी']]);
});

test('customary English spellings of names match both ways', () => {
  const pairs = Object.entries({ दिल्ली: 'Delhi', लखनऊ: 'Lucknow', କଟକ: 'Cuttack', सिंह: 'Singh', കേരളം: 'Kerala' });
  const { titles } = engineOf(pairs.flat());
  for (const pair of [...pairs, ...pairs.map((both) => both.toReversed())]) expect.soft(titles(pair[0])).toEqual(pair);
});

test('a name typed as one word finds it written as two, in any script', () => {
  const { titles } = engineOf(['Uttar Pradesh', 'उत्तर प्रदेश', 'ताज महल', 'Lok Sabha', 'राममंदिर', 'उत्तर दिशा']);
  expect(['uttarpradesh', 'tajmahal', 'लोकसभा', 'ram mandir'].map((query) => titles(query))).toEqual([
    ['Uttar Pradesh', 'उत्तर प्रदेश'],
    ['ताज महल'],
    ['Lok Sabha'],
    ['राममंदिर'],
  ]);
});

test('a short word does not find the English one that its letters happen to spell', () => {
  const words = ['दिल', 'काम', 'रात', 'फल', 'सिर'];
  const { titles } = engineOf([...words, 'Deal', 'Came', 'Rate', 'Fall', 'Sir']);
  for (const word of words) expect.soft(titles(word)).toEqual([word]);
  expect(titles('रेट', { exact: 'true' })).toEqual(['Rate']);
});

test('Roman spellings of one Indian word find each other', () => {
  const { titles } = engineOf(['Awas Yojana', 'Lakshmi']);
  expect([titles('aawas yojna', { exact: 'true' }), titles('laxmi', { exact: 'true' })]).toEqual([
    ['Awas Yojana'],
    ['Lakshmi'],
  ]);
});

test('a short English word finds its loan word, and no Indian word that only sounds similar', () => {
  const loanWords = { car: 'कार', bus: 'बस', cricket: 'क्रिकेट' };
  const { titles } = engineOf([...Object.entries(loanWords).flat(), 'काम कर', 'कोर', 'बीस']);
  for (const [english, hindi] of Object.entries(loanWords)) expect.soft(titles(english)).toEqual([english, hindi]);
});

test('a loan word in a title beats a mention in an English text', () => {
  const { titles } = openEngine([
    { title: 'Checklist', text: `${filler(20)} passport` },
    { title: 'पासपोर्ट', text: 'पासपोर्ट बनवाने का तरीका' },
  ]);
  expect(titles('passport')).toEqual(['पासपोर्ट', 'Checklist']);
});

test('quotes turn it off', () => {
  const { titles } = engineOf(['किसान', 'Kisan', 'किसानों']);
  expect([titles('"kisan"'), titles('"किसान"')]).toEqual([['Kisan'], ['किसान']]);
});

test('it works on every tab, with filters and in completions', () => {
  const title = 'किसान योजना';
  const media = {
    images: [{ url: 'https://cdn.example/1.jpg', alt: title }],
    videos: [{ url: 'https://cdn.example/1.mp4', title }],
  };
  const { titles, suggest } = openEngine([
    { title, language: 'hi', kind: 'news', ...media },
    { title: 'Kisan Yojna', language: 'en' },
  ]);
  for (const tab of ['web', 'images', 'videos', 'news'])
    expect(titles('kisan yojna', { tab, language: 'hi' })).toEqual([title]);
  for (const typed of ['kisa', 'kisan yoj']) expect(suggest(typed)).toContain(title);
});

test("a word's usual spelling costs nothing, and a lower limit only caps the cost of any other", () => {
  const syllable = fc.tuple(fc.constantFrom(...'कखगजटतदनपबमरलवसह'), fc.constantFrom('', ...'ािीुेों'));
  const word = fc.array(syllable, { minLength: 1, maxLength: 5 }).map((syllables) => syllables.flat().join(''));
  const holds = (one, ending, limit) => {
    const spelling = new RomanSpelling(romanise(one));
    expect(spelling.cost(one, limit)).toBe(0);
    expect(spelling.cost(one + ending, limit)).toBe(Math.min(limit, spelling.cost(one + ending, 250)));
  };
  fc.assert(fc.property(word, fc.constantFrom(...'ािनर'), fc.integer({ min: 1, max: 200 }), holds), {
    seed: 5,
    numRuns: 500,
  });
});
