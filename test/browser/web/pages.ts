const FILLER = {
  en: 'river market school bridge garden window letter morning village teacher harbour lantern orchard station weaver kitchen valley ticket pottery canal'.split(
    ' ',
  ),
  hi: 'नदी बाज़ार विद्यालय पुल बगीचा खिड़की चिट्ठी सुबह गाँव शिक्षक बंदरगाह लालटेन पहाड़ स्टेशन बुनकर रसोई घाटी टिकट मिट्टी नहर'.split(
    ' ',
  ),
};

let seed = 1;

/** Thirty words that make a page no copy of any other. */
function filler(language: 'en' | 'hi') {
  return Array.from({ length: 30 }, () => FILLER[language][(seed = (seed * 48271) % 2147483647) % 20]).join(' ');
}

/** `count` pages that match `words` equally well, titled "words 1", "words 2" and so on, each on its own site. */
export function series(words: string, count: number, fields: (n: number) => object = () => ({})) {
  const language = /^\w/.test(words) ? 'en' : 'hi';
  return Array.from({ length: count }, (_, index) => ({
    text: `${words} ${filler(language)}`,
    url: `https://site${seed}.example/page`,
    title: `${words} ${index + 1}`,
    language,
    published: '2025-06-01',
    ...fields(index + 1),
  }));
}

const FARMING = [
  {
    url: 'https://khetisamachar.example/yojana/aavedan',
    site_title: 'खेती समाचार',
    title: 'किसान योजना 2025: पात्रता, ज़रूरी दस्तावेज़ और आवेदन का तरीका',
    text: 'इस योजना में छोटे और सीमांत किसान परिवारों को बीज और सिंचाई के लिए सहायता मिलती है। आवेदन से पहले ज़मीन के कागज़ और बैंक खाते की जानकारी तैयार रखें।',
    language: 'hi',
    category: 'business',
    country: 'IN',
    kind: 'news',
    published: '2025-08-14T00:30:00+05:30',
  },
  {
    url: 'https://shetshivar.example/मार्गदर्शन/nondani',
    site_title: 'शेतशिवार',
    title: 'किसान योजना: नवीन नोंदणी कशी करावी आणि हप्ता कधी मिळणार?',
    text: 'किसान योजना नोंदणीसाठी सातबारा उतारा आणि बँक खात्याची माहिती लागते. गावातील सेवा केंद्रात अर्ज भरता येतो आणि त्याची स्थिती मोबाइलवर पाहता येते.',
    language: 'mr',
    category: 'education',
    country: 'IN',
    published: '2025-04-03',
  },
  {
    url: 'https://www.gramledger.example/guides/farm-support',
    title: 'Kisan Yojana explained: who qualifies and how the money is paid',
    text: `A plain guide to each kisan yojana open this season. ${'Read on for more. '.repeat(300)}`,
    language: 'en',
    category: 'business',
    country: 'UK',
    published: '2025-03-04',
  },
  {
    url: 'https://ruralcredit.example/loans/crop-credit.pdf',
    site_title: 'Rural Credit Review',
    title: 'Crop loans under the kisan credit yojana: limits and interest',
    text: 'How banks set the limit on a kisan loan, what prompt repayment saves, and which papers tenant farmers need in order to join the yojana.',
    language: 'en',
    category: 'business',
    country: 'IN',
    kind: 'document',
  },
];

// The words vary, because a page that repeats one word is ranked down as keyword stuffing.
const PDF_PAGES = [
  'The tehsildar heard both parties.\n',
  'The plot passes to the buyer.\n',
  'The khatauni extract is issued free of charge.',
];

const ODD = [
  {
    url: 'https://revenue.example.gov.in/orders/mutation.pdf',
    title: 'Land mutation order',
    text: PDF_PAGES.join(''),
    language: 'en',
    kind: 'document',
    file_type: 'pdf',
    file_size: 1_250_000,
    page_offsets: [0, PDF_PAGES[0].length, PDF_PAGES[0].length + PDF_PAGES[1].length],
  },
  {
    url: 'https://akhbar.example/karachi',
    title: 'PSL کراچی میں کتابوں کا میلہ',
    text: 'کراچی میں آج کتابوں کا بڑا مقابلہ ہوگا۔',
    language: 'ur',
  },
  {
    url: 'https://kovil.example/vizha',
    title: 'லக்ஷ்மி கோயில் திருவிழா',
    text: 'லக்ஷ்மி கோயில் திருவிழா நாளை தொடங்குகிறது.',
    language: 'ta',
  },
  {
    url: 'https://markup.example/',
    site_title: '<i>Tags</i>',
    title: 'Markup <img src=x onerror=alert(1)>',
    text: 'Markup such as <b>bold</b> and {{total}} stays text.',
    language: 'en',
  },
  {
    url: `https://unbroken.example/${'a'.repeat(300)}`,
    site_title: 'S'.repeat(80),
    title: `Unbroken ${'W'.repeat(90)}`,
    text: `Unbroken ${'m'.repeat(120)}`,
    language: 'en',
  },
];

/** The index of the web search tests. The monsoon pages can be opened: they are on the loopback site. */
export const webPages = (siteUrl: string) => [
  ...FARMING,
  ...ODD,
  ...series('मानसून', 75, (n) => ({ url: `${siteUrl}/monsoon/${n}` })),
  ...series('राशन कार्ड', 45),
  ...series('cricket', 40),
  ...series('hockey', 40).flatMap((page, index) => (index ? [page] : [page, { ...page, url: `${page.url}/print` }])),
  ...series('hocley', 1),
  ...series('chess', 3, (n) => ({ url: `${siteUrl}/chess/${n}` })),
];
