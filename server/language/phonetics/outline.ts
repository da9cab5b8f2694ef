/** The outline of a word in an Indian script: what stays the same however it is spelt in other letters. */
import { Script, getScript } from '../scripts';
import { Place, Position, lettersOf, placeOf, positionOf } from './letters';

/** Sounds and the letters that make them, written in Devanagari for all Brahmic scripts. `i` takes in `e`, `u` `o`. */
const BRAHMIC =
  'a:अआऑाॉ i:इईऍऎएऐिीॅॆेै u:उऊऒओऔुूॊोौ ri:ऋृॄ k:कख g:गघ c:चछ j:जझ t:टठतथ d:डढदध\u095c n:ङञणनऩं p:पफ b:बभ m:म ' +
  'y:य\u095f r:रऱ l:लळऴ v:व s:शषस h:ह';
const URDU = 'a:اآع i:ےئ u:ؤ k:کقخ g:گغ c:چ j:جزذضظژ t:تٹط d:دڈڑ n:ن p:پف b:ب m:م y:ی r:ر l:ل v:و s:سشصث h:ہح';

function soundsByPlace(list: string): string[] {
  const sounds = ['a'];
  for (const [sound, characters] of list.split(' ').map((entry) => entry.split(':'))) {
    for (const character of characters) sounds[placeOf(lettersOf(character)[0])] = sound;
  }
  return sounds;
}

const BRAHMIC_SOUNDS = soundsByPlace(BRAHMIC);
const URDU_SOUNDS = soundsByPlace(URDU);
const [NGA, PA, MA, YA, RRA] = [0x19, 0x2a, 0x2e, 0x2f, 0x31];

function brahmicSound(letter: number, next: number, script: number): string {
  const place = placeOf(letter);
  const position = positionOf(letter);
  if (place === Place.Jnya) return 'g';
  // In the north a closing anusvara only colours its vowel; in the south it is an `m`.
  if (place === Place.Anusvara && position === Position.Last) {
    return script >= Script.Tamil ? 'm' : script === Script.Bengali ? 'ng' : '';
  }
  if (place === Place.Anusvara && placeOf(next) >= PA && placeOf(next) <= MA) return 'm';
  if (place === YA && (script === Script.Oriya || (script === Script.Bengali && position === Position.First)))
    return 'j';
  if (script === Script.Malayalam && place === NGA && position === Position.Doubled) return 'ng';
  if (script === Script.Malayalam && place === RRA && position >= Position.Joined) return 't';
  return BRAHMIC_SOUNDS[place] ?? '';
}

const VOICED: Record<string, string> = { k: 'kg', c: 'csj', t: 'td', p: 'pb' };
const MOST_VOICINGS = 24;

/** Tamil has one letter for `k` and `g`, one for `t` and `d`, and so on: these are the ways to say its outline. */
export function voicingsOf(outline: string): string[] {
  let voicings = [''];
  for (const sound of outline) {
    const choices = [...(voicings.length < MOST_VOICINGS ? (VOICED[sound] ?? sound) : sound)];
    voicings = voicings.flatMap((start) => choices.map((choice) => start + choice));
  }
  return voicings;
}

export function outlineOf(word: string): string {
  const script = getScript(word);
  const letters = lettersOf(word);
  if (script !== Script.Arabic)
    return letters.reduce((outline, letter, at) => outline + brahmicSound(letter, letters.at(at + 1) ?? 0, script), '');
  const outline = letters.map((letter) => URDU_SOUNDS[placeOf(letter)]).join('');
  return outline.replace(/y$/, 'i').replace(/(?<!^)v/g, 'u');
}
