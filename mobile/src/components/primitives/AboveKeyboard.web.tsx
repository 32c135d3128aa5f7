// A browser resizes the page for its keyboard.
export { Box as AboveKeyboard } from './Box';
