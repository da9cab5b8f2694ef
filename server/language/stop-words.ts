/** Stop words say little about the subject of a query, and much about its language. */
import { foldWritten } from './characters';
import { LANGUAGES, type Language } from './languages';
import { Script, getScript } from './scripts';

const FUNCTION_WORD_WEIGHT = 0.3;
/** Question words are rare in pages, so IDF alone would favour them. */
const QUESTION_WORD_WEIGHT = 0.1;

/** Each list holds the language's own script, then Roman spellings that are not also English words. */
const STOP_WORDS: Record<Language, { questionWords: string; functionWords: string }> = {
  en: {
    questionWords: 'what when where which who whom whose why how',
    functionWords: `a an the of in on at to for from by with about as into and or is are was were be been has have
      had do does did it its this that these those there their his her he she they i my you your can
      will would should many much if am we our than then also any some such being could`,
  },
  hi: {
    questionWords: `क्या कौन कौनसा कौनसी कौनसे कब कहाँ क्यों कैसे कैसा कैसी कितना कितनी कितने किस किसे किसने किसका
      किसकी किसके किसको किससे किन kya kaun kon konsa konsi kaunsa kaunsi kab kahan kaha kyu kyon kyun
      kaise kese kaisa kaisi kitna kitne kitni kis kise kisko kisne`,
    functionWords: `का की के को में से ने पर और या है हैं था थी थे हो हुआ हुई हुए होता होती होते एक यह वह ये वे इस
      उस भी ही तो लिए द्वारा सा सी कि जो कर करें करना करने करता करती करते किया किए गया गई गए जाता जाती
      जाते करे मिलेगा मिलेगी मिलता मिलती चाहिए सकता सकती सकते होगा होगी वाला वाली वाले बारे अपना अपनी
      अपने तक ka ki ke ko se ne me mein mai par pe aur ya hai hain tha thi ho hota hoti hote hoga hogi
      hua hui liye kare karen karein karna karne karte kar karo karaye jata jati jaye gaya gayi milega
      milegi milta milti mile chahiye sakta sakti sakte wala wali wale apna apni apne mera meri mere
      bhi tak lagta lagti lagega banaye banayen banate banta banega banane banwaye nikale nikalen
      nikalna dekhe dekhen bhare paye kahte`,
  },
  mr: {
    questionWords: `काय कोण कोणी कोणता कोणती कोणते कोणत्या कोणाला कोणाचा कोणाची कोणाचे कोणाच्या कधी केव्हा कुठे कोठे
      कसा कशी कसे किती कशाचा कशामुळे kasa kase kay kuthe kiti kadhi konta konti konte`,
    functionWords: `आहे आहेत होत्या आणि व किंवा हा हे ते ती त्या पण मध्ये च्या चा ची चे ला साठी केला केली केले झाला
      झाली झाले म्हणून यांनी जातो होता होती होते करावा करावी करावे करायचा करायची करायचे aahe ahe ani
      cha chi che chya sathi madhe karava karavi karave karaycha karaychi karayche kadhava kadhave`,
  },
  bn: {
    questionWords: `কি কী কে কবে কখন কোথায় কেন কোন কোনটি কত কতটি কয়টি কতজন কার কাকে কারা কেমন কিভাবে কীভাবে kivabe
      kibhabe kothay kobe keno koto kemon`,
    functionWords: `এবং ও বা এর এই সেই যে একটি হয় হল হলো হন ছিল ছিলেন আছে হয়েছে হয়েছিল করে করা করেন থেকে জন্য
      সঙ্গে সাথে করব করবো করতে পাব পাবো যায় korbo korte kora jonno theke ache hobe pabo er`,
  },
  as: {
    questionWords: 'কোনে কেতিয়া কিয় কেনেকৈ কিমান কাক কোনটো কোনখন কিহৰ কেনে kenekoi ketiya kiman',
    functionWords: 'আৰু এটা এখন আছিল হৈছে হৈছিল কৰি কৰিছিল পৰা বাবে বুলি লৈ সৈতে লগত ৰ ত koribo babe',
  },
  pa: {
    questionWords: `ਕੀ ਕੌਣ ਕਦੋਂ ਕਿੱਥੇ ਕਿਥੇ ਕਿਉਂ ਕਿਵੇਂ ਕਿੰਨਾ ਕਿੰਨੀ ਕਿੰਨੇ ਕਿੰਨੀਆਂ ਕਿਸ ਕਿਸਨੇ ਕਿਹੜਾ ਕਿਹੜੀ ਕਿਹੜੇ ਕਿਹੜੀਆਂ
      kiven kive kithe kado kinna`,
    functionWords: `ਦਾ ਦੀ ਦੇ ਦੀਆਂ ਨੂੰ ਨੇ ਵਿੱਚ ਵਿਚ ਤੋਂ ਤੇ ਅਤੇ ਜਾਂ ਹੈ ਹਨ ਸੀ ਸਨ ਇੱਕ ਇਹ ਉਹ ਇਸ ਉਸ ਵੀ ਲਈ ਨਾਲ ਕਰ ਕੀਤਾ ਕੀਤੀ
      ਗਿਆ ਗਈ ਹੋਇਆ ਹੋਈ ਜਾਂਦਾ layi vich`,
  },
  gu: {
    questionWords: `શું કોણ કોણે કોને કોના કોની કોનો કોનું ક્યારે ક્યાં કેમ કેવી કેવો કેવા કેવું કેટલા કેટલી કેટલો
      કેટલું કયા ક્યા કયો કઈ કયું શા kevi kem shu kyare ketla ketli`,
    functionWords: `છે હતો હતી હતું હતા અને કે અથવા એક આ તે એ પણ માટે પર માં ના ની નો નું ને થી દ્વારા સાથે કરે કરી
      કરવામાં આવે આવી આવ્યું થયો થઈ થાય રીતે કરવી કરવું karvi karvu chhe nu`,
  },
  or: {
    questionWords: `କଣ କିଏ କେବେ କେଉଁ କେଉଁଠି କେଉଁଠାରେ କେଉଁଟି କାହିଁକି କିପରି କେମିତି କେତେ କେତୋଟି କେତେବେଳେ କାହାର କାହାକୁ
      କାହା kemiti kipari kouthi kebe kete`,
    functionWords: `ଓ ଏବଂ ବା ଏକ ଏହି ସେହି ଏହା ର ରେ କୁ ପାଇଁ ସହ ଦ୍ୱାରା ଅଟେ ଅଛି ଥିଲା ଥିଲେ ହୋଇଥିଲା କରିଥିଲେ କରାଯାଇଥିଲା
      ହେଉଛି ହୁଏ kariba karibe`,
  },
  ta: {
    questionWords: `என்ன யார் யாருடைய யாரால் யாருக்கு எது எவை எந்த எந்தப் எந்தக் எந்தச் எந்தத் எதை எங்கே எங்கு
      எப்போது எப்பொழுது ஏன் எப்படி எவ்வாறு எத்தனை எவ்வளவு யாது யாவை eppadi epdi yeppadi enna enge
      eppothu eppo evvalavu`,
    functionWords: `ஒரு மற்றும் அல்லது இந்த அந்த இது அது என்று என என்ற என்பது ஆகும் உள்ள உள்ளது உள்ளன இருந்து
      இருந்தது செய்வது பெறுவது வேண்டும் பற்றி seivathu seivadhu seyvathu pannuvathu panrathu peruvathu
      vanguvathu vendum patri`,
  },
  te: {
    questionWords: `ఏ ఏది ఏవి ఏమి ఏం ఏంటి ఏమిటి ఏమని ఎవరు ఎవరి ఎవరికి ఎప్పుడు ఎక్కడ ఎందుకు ఎలా ఎంత ఎన్ని ఎంతమంది
      దేనిని దేనికి ela yela emiti enti ekkada eppudu entha enduku evaru`,
    functionWords: `ఒక మరియు లేదా ఈ ఆ ఇది అది లో కి కు యొక్క నుండి నుంచి అని అనే ఉంది ఉన్న ఉన్నాయి కలదు చేయాలి
      పొందాలి కోసం గురించి cheyali cheyyali chesukovali cheyadam pondali kosam gurinchi kavali lo`,
  },
  kn: {
    questionWords: `ಏನು ಏನನ್ನು ಏನೆಂದು ಯಾರು ಯಾರ ಯಾರಿಗೆ ಯಾರನ್ನು ಯಾವ ಯಾವುದು ಯಾವುವು ಯಾವಾಗ ಎಲ್ಲಿ ಎಲ್ಲಿದೆ ಏಕೆ ಯಾಕೆ ಹೇಗೆ
      ಎಷ್ಟು hege yenu elli yavaga eshtu yaaru`,
    functionWords: `ಒಂದು ಮತ್ತು ಹಾಗೂ ಅಥವಾ ಈ ಆ ಇದು ಅದು ಎಂದು ಎಂಬ ಇದೆ ಇವೆ ಇತ್ತು ರಲ್ಲಿ ಅವರು ಅವರ ಮಾಡುವುದು ಪಡೆಯುವುದು ಬಗ್ಗೆ
      maduvudu madodu madabeku padeyuvudu bagge beku`,
  },
  ml: {
    questionWords: `എന്ത് എന്താണ് എന്തായിരുന്നു ആര് ആരാണ് ആരുടെ ആരായിരുന്നു ഏത് ഏതു ഏതാണ് ഏതായിരുന്നു എപ്പോൾ
      എപ്പോഴാണ് എന്നാണ് എവിടെ എവിടെയാണ് എന്തുകൊണ്ട് എങ്ങനെ എങ്ങനെയാണ് എത്ര എത്രയാണ് engane enthu
      enthanu evide eppol ethra`,
    functionWords: `ഒരു ഈ ആ ഇത് അത് എന്ന എന്ന് ആണ് ഉണ്ട് ആയിരുന്നു അല്ലെങ്കിൽ നിന്ന് നിന്നും ൽ ചെയ്യാം cheyyam
      cheyyum undakkam undakkunna venam`,
  },
  ur: {
    questionWords: 'کیا کون کونسا کونسی کب کہاں کیوں کیسے کیسا کیسی کتنا کتنی کتنے کس کسے کن',
    functionWords: `کا کی کے کو میں سے نے پر اور یا ہے ہیں تھا تھی تھے ہو ہوا ہوئی ہوئے ہوتا ایک یہ وہ اس ان بھی لیے
      لئے سا سی کہ جو کر کرنے گیا گئی جاتا`,
  },
};

const parseWordList = (list: string): string[] => list.split(/\s+/).map(foldWritten);

const STOP_WORD_WEIGHTS = new Map<string, number>();
const STOP_WORD_LANGUAGES = new Map<string, Language[]>();
for (const [list, weight] of [
  ['questionWords', QUESTION_WORD_WEIGHT],
  ['functionWords', FUNCTION_WORD_WEIGHT],
] as const) {
  for (const language of LANGUAGES) {
    for (const word of parseWordList(STOP_WORDS[language][list])) {
      STOP_WORD_WEIGHTS.set(word, weight);
      STOP_WORD_LANGUAGES.set(word, [...getStopWordLanguages(word), language]);
    }
  }
}

/** Prefixes of question words that take too many suffixes to list. */
const QUESTION_PREFIXES = parseWordList(`कोणत कोणाच कोणास कशाम कशास কিমান କେଉଁ କାହା எதற் எதன எவ்வ யாரு யாரை ఎవర ఎక్కడ ఎప్పు
  ಯಾವ ಯಾರ ಎಷ್ಟ എന്തി എന്താ എന്തൊ എന്തെ ഏത ആരൊ എവിടെ എത്ര`);
const INFLECTED_QUESTION_WORD = new RegExp(`^(?:${QUESTION_PREFIXES.join('|')})`);

/** The factor of a query word's weight: 1 for a content word, less for a stop word. */
export const getStopWordWeight = (word: string): number =>
  STOP_WORD_WEIGHTS.get(word) ??
  (getScript(word) !== Script.Latin && INFLECTED_QUESTION_WORD.test(word) ? QUESTION_WORD_WEIGHT : 1);

export const isStopWord = (word: string): boolean => getStopWordWeight(word) < 1;

export const isQuestionWord = (word: string): boolean => getStopWordWeight(word) === QUESTION_WORD_WEIGHT;

/** The languages in which `word` is a stop word. */
export function getStopWordLanguages(word: string): Language[] {
  return STOP_WORD_LANGUAGES.get(word) ?? [];
}
