import { expect, test } from 'vitest';
import { extract, paragraphs } from '../../test/support/extraction';

const notices = {
  'not-found': [
    '404',
    '404 Not Found',
    'Sorry, the page you asked for could not be found.',
    'पृष्ठ नहीं मिला',
    'पान सापडले नाही',
    'পৃষ্ঠাটি পাওয়া যায়নি',
    'ਪੰਨਾ ਨਹੀਂ ਮਿਲਿਆ',
    'પૃષ્ઠ મળ્યું નથી',
    'ପୃଷ୍ଠା ମିଳିଲା ନାହିଁ',
    'பக்கம் கிடைக்கவில்லை',
    'పేజీ కనుగొనబడలేదు',
    'ಪುಟ ಕಂಡುಬಂದಿಲ್ಲ',
    'പേജ് കണ്ടെത്തിയില്ല',
    'صفحہ نہیں ملا',
  ],
  maintenance: [
    'Under maintenance',
    'This site is down for scheduled maintenance.',
    'We’ll be back soon!',
    'Sorry, site temporarily down',
    'Back shortly',
    'We are upgrading our systems.',
    'वेबसाइट रखरखाव के लिए बंद है',
    'ওয়েবসাইট রক্ষণাবেক্ষণ চলছে',
    'இணையதளம் பராமரிப்பில் உள்ளது',
  ],
  blocked: ['Just a moment...', 'Access Denied', 'The requested URL was rejected.'],
};

test.each(Object.entries(notices).flatMap(([notice, texts]) => texts.map((text) => [text, notice])))(
  '"%s" is a %s notice, even at the address of a story',
  async (text, notice) => {
    const html = `<title>Seed Board</title><p>${text}</p><a href="aage/">Next</a>`;
    expect((await extract(html, { hints: { news: true } })).notice).toBe(notice);
  },
);

test.each([
  '<h1>Tractor maintenance</h1><p>Change the oil.</p>',
  '<h1>Bridge under maintenance until May</h1>',
  '<h1>Metro</h1><p>The depot site is under construction.</p>',
  '<h1>404 villages get power</h1>',
  '<h1>Missing boat not found</h1>',
  '<h1>संपर्क</h1><p>इस वेबसाइट का रखरखाव बीज बोर्ड द्वारा किया जाता है</p>',
  `<h1>How to mend a page not found error</h1>${paragraphs().repeat(4)}`,
])('%s is a real page', async (html) => expect((await extract(html)).notice).toBeUndefined());
