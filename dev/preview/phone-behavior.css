/*
 * The browser's navigator hides a covered screen with `display: none`. FlashList then measures each row as 0 px
 * high and renders all of them. A phone keeps a covered screen's layout, and so does this rule.
 */
#root [aria-hidden='true'][style*='display: none'] {
  display: flex !important;
  visibility: hidden;
}

/* A phone draws no focus ring around a text field. */
#root input,
#root textarea {
  outline: none;
}
