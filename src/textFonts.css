@import '@fontsource-variable/figtree';
@import '@fontsource-variable/inter';
@import '@fontsource-variable/noto-sans-devanagari';
/* Captions use one weight, whose static file is half the size of the variable one. */
@import '@fontsource/jetbrains-mono/latin-500.css';

/*
 * Only the letters of हिन्दी and मराठी, for the language switch on a device with no Devanagari font.
 * It is a subset of Noto Sans Devanagari (SIL Open Font License 1.1), made with pyftsubset.
 */
@font-face {
  font-family: 'Language Names';
  font-display: swap;
  src: url('./language-names.woff2') format('woff2');
  unicode-range: U+0900-097F;
}
