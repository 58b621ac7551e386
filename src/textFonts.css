@import '@fontsource-variable/figtree';
@import '@fontsource-variable/inter';
@import '@fontsource-variable/noto-sans-devanagari';
/* Captions use one weight, whose static file is half the size of the variable one. */
@import '@fontsource/jetbrains-mono/latin-500.css';
