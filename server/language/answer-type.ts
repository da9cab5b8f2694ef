import { foldWritten } from './characters';
import { isQuestionWord } from './stop-words';

/** What a sentence needs in order to answer a question, besides its words. Dates and quantities are both numbers. */
export type AnswerType = 'number' | 'statement';

const NUMBER_QUESTION_WORDS = new Set(
  `when many much year date कब कितना कितनी कितने कधी केव्हा किती কবে কখন কত কতটি কয়টি কতজন কেতিয়া কিমান ਕਦੋਂ ਕਿੰਨਾ ਕਿੰਨੀ
  ਕਿੰਨੇ ક્યારે કેટલા કેટલી કેટલો કેટલું କେବେ କେତେ எப்போது எப்பொழுது எத்தனை எவ்வளவு ఎప్పుడు ఎంత ఎన్ని ಯಾವಾಗ ಎಷ್ಟು എപ്പോൾ എന്നാണ് എത്ര
  എത്രയാണ് کب کتنا کتنی کتنے kab kitna kitni kitne kiti kadhi kobe koto eppothu evvalavu eppudu entha eshtu ethra`
    .split(/\s+/)
    .map(foldWritten),
);
const HOW_MEASURE = /\bhow (?:long|old|far|tall|high|deep|big|often)\b/;

/** Returns undefined if `words` are not a question. */
export function getAnswerType(words: string[]): AnswerType | undefined {
  if (words.length < 3 || !words.some(isQuestionWord)) return undefined;
  return words.some((word) => NUMBER_QUESTION_WORDS.has(word)) || HOW_MEASURE.test(words.join(' '))
    ? 'number'
    : 'statement';
}
