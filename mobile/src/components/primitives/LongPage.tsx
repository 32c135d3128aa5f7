// A phone draws only the views that are on screen by itself.
export { Fragment as LongPage } from 'react';
