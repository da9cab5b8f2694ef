@use 'sass:map';

// Each of Roboto's ranges holds the space, and the last face wins, so Latin comes last.
@use '@fontsource/roboto/cyrillic-400.css' as *;
@use '@fontsource/roboto/cyrillic-500.css' as *;
@use '@fontsource/roboto/latin-ext-400.css' as *;
@use '@fontsource/roboto/latin-ext-500.css' as *;
@use '@fontsource/roboto/latin-400.css' as *;
@use '@fontsource/roboto/latin-500.css' as *;
@use '@fontsource/roboto/latin-700.css' as *;
@use '@fontsource/noto-sans-arabic/scss' as arabic;
@use '@fontsource/noto-sans-bengali/scss' as bengali;
@use '@fontsource/noto-sans-devanagari/scss' as devanagari;
@use '@fontsource/noto-sans-gujarati/scss' as gujarati;
@use '@fontsource/noto-sans-gurmukhi/scss' as gurmukhi;
@use '@fontsource/noto-sans-kannada/scss' as kannada;
@use '@fontsource/noto-sans-malayalam/scss' as malayalam;
@use '@fontsource/noto-sans-oriya/scss' as oriya;
@use '@fontsource/noto-sans-tamil/scss' as tamil;
@use '@fontsource/noto-sans-telugu/scss' as telugu;

$scripts: (
  devanagari: devanagari.$metadata,
  bengali: bengali.$metadata,
  telugu: telugu.$metadata,
  tamil: tamil.$metadata,
  gujarati: gujarati.$metadata,
  kannada: kannada.$metadata,
  malayalam: malayalam.$metadata,
  oriya: oriya.$metadata,
  gurmukhi: gurmukhi.$metadata,
  arabic: arabic.$metadata,
);
$families: 'Roboto';

// Each face has its own script's range only, so a page fetches just the scripts that it shows.
@each $script, $font in $scripts {
  $id: map.get($font, id);
  $families: '#{$families}, "#{map.get($font, family)}"';

  // Holds only the letters of the languages' names, so that a list of them does not fetch ten whole fonts.
  @font-face {
    font-family: 'Language Names';
    font-display: swap;
    src: url('../generated/language-names-#{$script}.woff2') format('woff2');
    unicode-range: map.get($font, unicode, $script);
  }

  @each $weight, $style-name in (400: 'Regular', 500: 'Medium') {
    @font-face {
      font-family: map.get($font, family);

      // Medium stands in for bold too, which saves a third file for each script.
      font-weight: map.get(
        (
          400: 400,
          500: 500 700,
        ),
        $weight
      );
      font-display: swap;

      // A device that has the font installed needs no download, and shows no fallback first.
      src:
        local('#{map.get($font, family)} #{$style-name}'),
        url('@fontsource/#{$id}/files/#{$id}-#{$script}-#{$weight}-normal.woff2') format('woff2');
      unicode-range: map.get($font, unicode, $script);
    }
  }
}

@font-face {
  font-family: 'Material Icons';
  font-display: block;
  src: url('../generated/icons.woff2') format('woff2');
}

@font-face {
  font-family: 'Doorbeen Name';
  font-display: block;
  src: url('../generated/name.woff2') format('woff2');
}

:root {
  --fonts: #{$families}, sans-serif;
}

// The inline script of index.html sets this attribute.
:root[data-defer-fonts] {
  --fonts: sans-serif;
}

// These languages end their sentences with Devanagari's danda, which should not fetch that font as well.
@each $language, $script in (bn: bengali, as: bengali, 'or': oriya, pa: gurmukhi) {
  [lang='#{$language}'] {
    font-family: Roboto, map.get($scripts, $script, family), var(--fonts);
  }
}
