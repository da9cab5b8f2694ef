/** Forms and spellings that change a word's root, or whose root is too short for the general rules to trust. */
import { Script, getScript } from '../scripts';

/** `நாடு` and `വീട്` double their last consonant before a case ending. */
const DOUBLED_BEFORE_CASE = /(?<=(?:ா|ீ|ூ|ே|ோ|ஆ|ാ|ീ|ൂ|േ|ോ)(?<stop>[டறട]))(?:்|്)\k<stop>(?=ில|ின|ிற|ுக்க|ില|ിന)/u;

const REWRITES: Partial<Record<number, [RegExp, string][]>> = {
  [Script.Latin]: [
    [/(?<=^(?:col|lab|fav|hon|hum|harb|neighb|behavi|flav|rum|tum|vap|od|arm|endeav|parl))our/, 'or'],
    [/(?<=....)iz(?=e[drs]?$|ers$|ing$|ation)/, 'is'],
    [/(?<=cent|met|^lit|theat|fib)er(?=s?$)/, 're'],
    [/(?<=gram)me(?=s?$)|(?<=child)ren$/, ''],
    [/(?<=^|wo|fisher|police|bats|business|chair|service)men$/, 'man'],
    [/(?<=eau)x$/, ''],
    [/(?<=...)aux$/, 'al'],
    [/(?<=..c)oes$/, 'ao'],
  ],
  [Script.Devanagari]: [
    [/इय(?:ों|ां|ो)$/, 'ई'],
    [/(?<=^.{0,2}[क-ह])[एई]$/, 'ये'],
  ],
  [Script.Bengali]: [[/(?<=^.(?:া|ই|উ)ঁ?)যের?$/, '']],
  [Script.Oriya]: [[/(?<=^..ଁ)(?:ର|ରେ|ରୁ|କୁ)$/, '']],
  [Script.Tamil]: [
    [DOUBLED_BEFORE_CASE, ''],
    [/(?<=^.(?:ி|ு|ெ|ொ)?(?<sonorant>[ணனலள]))்\k<sonorant>(?=ில்|ின்|ுக்கு|ால்|ிடம்)/, ''],
    [/(?<=^.(?:ீ|ூ))க்கள.+$/, ''],
  ],
  [Script.Malayalam]: [[DOUBLED_BEFORE_CASE, '']],
  [Script.Hangul]: [[/(?<=^[^가마노])(?:을|를|은|는|에|에서|으로)$/, '']],
};

/** By script: matches if any of its `REWRITES` does, which few words do. Backreferences must therefore be named. */
const ANY_REWRITE = Object.values(Script).map((script) => {
  const patterns = REWRITES[script]?.map(([pattern]) => pattern.source);
  return patterns && new RegExp(patterns.join('|'));
});

/** The word as it would be if it were regular: `भाइयों` is `भाई`, `colour` `color`. */
export function regularizeWord(word: string): string {
  const script = getScript(word);
  return ANY_REWRITE[script]?.test(word) ? REWRITES[script]!.reduce((form, rule) => form.replace(...rule), word) : word;
}
