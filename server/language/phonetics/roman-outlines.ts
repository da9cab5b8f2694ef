/** Roman letters are ambiguous, so a Roman word has several possible outlines. */

type Rule = [pattern: RegExp, ...sounds: string[]];

/**
 * By first letter: English and Indian spellings, each with the sounds that it may stand for, the likeliest first.
 * The first pattern that fits is used, and a letter that fits none stands for itself.
 */
const RULES: Record<string, Rule[]> = {
  a: [
    [/a[ou]/y, 'u', 'av', 'au'],
    [/a[iey](?![aeiou])/y, 'i', 'ai', 'aya'],
    [/(?<=^[^aeiou]*)a(?!a)/y, 'a', 'i'],
  ],
  c: [
    [/(?<=.)ci(?=a[ln]|ous|en)/y, 's'],
    [/c+h+/y, 'c', 'k', 's'],
    [/c(?=[eiy])/y, 's', 'c'],
    [/ck/y, 'k'],
    [/c/y, 'k', 'c'],
  ],
  d: [
    [/dge?/y, 'j', 'dg'],
    [/dh?ny/y, 'g'],
    [/(?<=.)dh/y, 'd', 't'],
  ],
  e: [
    [/^eu/y, 'yu', 'u'],
    [/ew(?![aeiou])/y, 'yu', 'iv'],
    [/ee/y, 'i'],
    [/e$/y, 'a', 'i'],
    [/(?<=^[^aeiou]*)e(?=[rh])|(?<=^[bv])e/y, 'i', 'a'],
    [/e/y, 'i'],
  ],
  f: [[/f/y, 'p']],
  g: [
    [/(?<=[ao]u)gh/y, '', 'g', 'p'],
    [/gny/y, 'g'],
    [/gn/y, 'gn', 'g', 'n'],
    [/g(?=[eiy])/y, 'g', 'j'],
  ],
  h: [
    [/(?<=[aeiou])h(?=[aeiou])/y, 'h', 'k', ''],
    [/(?<=[aeiou])h(?=.)/y, 'h', ''],
  ],
  i: [
    [/igh(?=t|$)/y, 'ai', 'ig'],
    [/i(?=[^aeiou]es?$)/y, 'ai', 'i'],
    [/(?<=^[^aeiou]*)i(?=r|[ln]d|gn|.?[rl]?[aeiou])/y, 'i', 'a'],
  ],
  j: [
    [/jny?/y, 'jn', 'g'],
    [/jj|(?<=...)j|(?<=.)j(?=...)/y, 'j', 'y'],
  ],
  k: [
    [/^kn/y, 'n'],
    [/ksh/y, 'ks'],
    [/k?kh/y, 'k', 'ks'],
  ],
  m: [
    [/(?<=[aeiou])m$/y, 'm', '', 'mam', 'n'],
    [/(?<=[aeiou])m(?![aeiouympb])/y, 'm', 'n'],
  ],
  n: [
    [/ndr/y, 'ndr', 'nr'],
    [/ntr/y, 'ntr', 'nr'],
    [/nj/y, 'nj', 'n'],
    [/ng(?=[eiy])/y, 'ng', 'nj', 'n'],
    [/ng(?=[bp])/y, 'ng', 'm'],
    [/ng/y, 'ng', 'n'],
    [/n(?=[pbfm])/y, 'n', 'm', ''],
    [/(?<=[aeiou])n(?![aeiouynt]|s$)/y, 'n', ''],
  ],
  o: [
    [/oo/y, 'u'],
    [/o(?=a)/y, 'u', 'uv'],
    [/oe$/y, 'u', 'ui'],
    [/(?<=^[^aeiou]*)o|o$/y, 'u', 'a'],
    [/o/y, 'u'],
  ],
  q: [
    [/que$/y, 'k'],
    [/qu/y, 'kv', 'ku'],
    [/q/y, 'k'],
  ],
  r: [
    [/(?<=^[^aeiou]*)ru/y, 'ru', 'ri', 'ra'],
    [/(?<=.)rh/y, 'd', 'r'],
    [/(?<=[aeiou])r(?![rdsmlvcb])/y, 'r', 'd'],
  ],
  s: [
    [/ssi(?=on)|s+h|ss/y, 's'],
    [/(?<=[aeiouwy])s(?=[aeiouym])|(?<=[^ptk])s$/y, 's', 'j', 'c'],
    [/s(?=[aeiou])/y, 's', 'c'],
  ],
  t: [
    [/(?<=.)ti(?=on|a[ln]|ous|en)/y, 's', 'ti'],
    [/(?<=.)tu(?=r[aey])/y, 'ca', 'tu'],
    [/tch/y, 'c'],
    [/(?<=[aeiou])t+r/y, 'tr', 'r'],
    [/tt(?!h)/y, 't', 'r'],
  ],
  u: [
    [/^u/y, 'u', 'yu', 'a'],
    [/u(?=a)/y, 'u', 'uv'],
    [/ue$/y, 'u', 'ui'],
    [/(?<=^[^aeiou]*)u|u$/y, 'u', 'a'],
  ],
  v: [
    [/^v(?=[ou])/y, 'v', ''],
    [/(?<=.)v/y, 'v', 'u'],
  ],
  w: [
    [/^wr/y, 'r'],
    [/^w/y, 'v'],
    [/(?<=[aeo])w(?![aeiouy])/y, 'u', 'v'],
    [/w/y, 'v', 'u'],
  ],
  x: [
    [/^x/y, 's', 'j'],
    [/x/y, 'ks', 's'],
  ],
  y: [
    [/^y/y, 'y', 'j', ''],
    [/(?<![aeou])y$/y, 'i', 'ya', 'a'],
    [/y(?![aeiou])/y, 'i', 'a'],
    [/(?<=...)y(?=[aou]..)/y, 'y', 'j'],
  ],
  z: [
    [/zh/y, 'l', 'j'],
    [/z/y, 'j', 's', 'l'],
  ],
};

function choicesOf(roman: string): string[][] {
  const choices: string[][] = [];
  for (let at = 0; at < roman.length;) {
    const rule = RULES[roman[at]]?.find(([pattern]) => {
      pattern.lastIndex = at;
      return pattern.test(roman);
    });
    choices.push(rule ? (rule.slice(1) as string[]) : [roman[at]]);
    at = rule ? rule[0].lastIndex : at + 1;
  }
  return choices;
}

/** The likeliest outline, then those that differ from it in one choice, then in two, up to `limit` of them. */
export function romanOutlines(roman: string, limit: number): string[] {
  const choices = choicesOf(roman);
  const queue = [{ sounds: choices.map((sounds) => sounds[0]), from: 0 }];
  for (const { sounds, from } of queue) {
    for (let at = from; at < choices.length && queue.length < limit; at++) {
      for (const other of choices[at].slice(1)) queue.push({ sounds: sounds.with(at, other), from: at + 1 });
    }
  }
  return queue.slice(0, limit).map(({ sounds }) => sounds.join(''));
}
