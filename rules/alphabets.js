/** A map from text such as "а=a б=b". */
export const letterTable = (list) => new Map(list.split(/\s+/).map((pair) => pair.split('=')));

/** Russian, Uzbek and Karakalpak letters in the Uzbek Latin alphabet. */
export const LATIN_OF = letterTable(`а=a б=b в=v г=g д=d е=e ё=yo ж=j з=z и=i й=y к=k л=l м=m н=n
  о=o п=p р=r с=s т=t у=u ф=f х=x ц=ts ч=ch ш=sh щ=sh ъ=ʼ ы=i ь= э=e ю=yu я=ya ў=oʻ қ=q ғ=gʻ ҳ=h ә=a
  ң=n ө=o ү=u і=i`);

const isCapital = (letter = '') => letter !== letter.toLowerCase();

/** "Ш" becomes "Sh" before a small letter, and "SH" before a capital. */
export function inCaseOf(original, replacement, following) {
  if (!isCapital(original[0])) return replacement;
  if (isCapital(following)) return replacement.toUpperCase();
  return replacement.charAt(0).toUpperCase() + replacement.slice(1);
}

/** Cyrillic text as Uzbek spelling writes it in Latin. Other characters stay as they are. */
export const toLatin = (text) =>
  text
    .replace(/(?<!\p{L})ц/giu, (letter) => inCaseOf(letter, 'с'))
    .replace(/(?<=^|[^\p{L}]|[аеиоуъь])е/giu, (letter, at, whole) =>
      inCaseOf(letter, 'йе', whole[at + 1]),
    )
    .replace(/[\u0400-\u04ff]/g, (letter, at, whole) =>
      inCaseOf(letter, LATIN_OF.get(letter.toLowerCase()) ?? letter, whole[at + 1]),
    );
