/* A multiline input grows with its text on a phone. */
textarea {
  field-sizing: content;
}
