/* A multiline input grows with its text on a phone. */
textarea {
  field-sizing: content;
}

/* Otherwise a dark page shows white around the corners of the app's frame. */
:root {
  color-scheme: light dark;
}
