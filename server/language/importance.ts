export { getStopWordWeight as importanceOf, isQuestionWord } from './stop-words';
