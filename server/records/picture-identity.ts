import { stripWww } from '@contract/hosts';

/** Query parameters that select a size or an encoding on any path. */
const SIZE_PARAMETER =
  /^(?:[wh]=\d{1,4}$|(?:(?:(?:max|im)-?)?(?:width|height|size)|resize|downsize|fit|crop|quality|dpr|auto|fm|format|itok|impolicy|compress)(?:=|$))/i;
/** Query parameters that select a variant of an image file, but that a script may use as the image's ID. */
const AMBIGUOUS_PARAMETER = /^(?:q=\d{1,3}$|(?:im|tr)=\D|(?:strip|ssl|zoom|ver)(?:=|$))/i;
const QUALITY_PARAMETER = /^q=\d{1,3}$/i;
const IMAGE_FILE_PATH = /\.(?:jpe?g|png|gif|webp|avif|tiff?)$/i;
const SCRIPT_PATH = /\.(?:php|aspx?|ashx|jsp|cgi|cfm|do)$/i;

/** How publishing systems write a size into a path, each with what is left without it. */
const SIZES_IN_PATH: [RegExp, string][] = [
  [/\/thumb((?:\/[^/]+){1,3})\/\d{2,4}px-[^/]+$/, '$1'], // MediaWiki
  [/\/styles\/[^/]+\/public\//, '/'], // Drupal
  [/\/alternates\/[^/]+\//i, '/'],
  [/\/(?:s\d{3,4}|w\d{2,4}-h\d{2,4})(?:-[a-z-]+)?\/(?=[^/]+$)/, '/'], // Blogger
  [/=[swh]\d{2,4}(?:-[a-z\d-]+)?$/, ''],
  [/\/(?:(?:[whcqfg]|dpr|ar|fl)_[\w.:]+,)*[wh]_\d{2,4}(?:,[a-z]+_[\w.:]+)*(?=\/)/g, ''], // Cloudinary
  [/,(?:width|height|imgsize|resizemode|quality)-\d+/g, ''],
  [/\/(?:w?\d{2,4}x\d{2,4}|original)(?=\/)/gi, ''],
  [/(\.(?:jpe?g|png))\.(?:webp|avif)$/i, '$1'],
  [/(?:-scaled)?(?:[-_]\d{2,4}x\d{2,4}|[-_]\d{3,4}w)?(?:@[1-4]x)?(?=\.\w+$)/, ''], // WordPress and others
];

/** Equal for the sizes of one picture, and different for different pictures. */
export function pictureIdentity(url: string): string {
  const { host, pathname, search, searchParams } = new URL(url);
  const resized = searchParams.get('url');
  const original = resized && /^(?:https?:)?\//.test(resized) ? URL.parse(resized, url) : null;
  if (original && original.href.length < url.length) return pictureIdentity(original.href);

  const path = SIZES_IN_PATH.reduce((rest, [size, without]) => rest.replace(size, without), pathname);
  const query = getIdentifyingParameters(path, search).join('&');
  return stripWww(host) + path + (query && `?${query}`);
}

function getIdentifyingParameters(path: string, search: string): string[] {
  const parameters = search.slice(1).split('&').filter(Boolean);
  const remaining = parameters.filter((parameter) => !SIZE_PARAMETER.test(parameter));
  if (IMAGE_FILE_PATH.test(path)) return remaining.filter((parameter) => !AMBIGUOUS_PARAMETER.test(parameter));

  const hasSize = remaining.length < parameters.length;
  const identifying = hasSize ? remaining.filter((parameter) => !QUALITY_PARAMETER.test(parameter)) : remaining;
  // A script needs at least one parameter to select its image.
  return identifying.length === 0 && SCRIPT_PATH.test(path) ? parameters : identifying;
}
