/* Focus mode covers the site's header and footer, so the Tab key must skip them. */
body:has([data-focus-mode='true']) > :is(header, footer) {
  visibility: hidden;
}

/* The sheet. Its --page-* variables come from the document's layout. */
.document-page {
  width: 100%;
  margin-inline: auto;
  padding: 1.25rem 1rem;
  background: var(--surface);
  font-family: var(--page-font);
  font-size: var(--page-font-size);
  counter-reset: note;
}

@media (width >= 48rem) {
  .document-page {
    max-width: calc(var(--page-width) * var(--page-zoom));
    padding: calc(var(--page-margin) * var(--page-zoom) * 0.7)
      min(calc(var(--page-margin) * var(--page-zoom)), 12%);
    border: 1px solid var(--border);
    border-radius: 6px;
  }
}

.document-page .bn-root,
.document-page .bn-root[data-color-scheme] {
  --bn-colors-editor-text: var(--foreground);
  --bn-colors-editor-background: var(--surface);
  --bn-colors-side-menu: var(--muted-foreground);
  --bn-font-family: 'Inter Variable', system-ui, sans-serif;
  font-size: 1rem;
}

/* Menus are outside these elements, so they keep their size and position. */
.document-page .bn-editor,
.document-zoom {
  zoom: var(--page-zoom);
}

.document-page .bn-root .bn-editor {
  min-height: 500px;
  padding-inline: 0;
  font-family: var(--page-font);
  font-size: var(--page-font-size);
}

.document-page .bn-block-outer {
  line-height: calc(var(--page-line-spacing) * 1.1);
}

.document-page .bn-block-content {
  padding-block: 0.3em;
  transition: none;
}

.document-page .bn-inline-content {
  min-width: 0;
  unicode-bidi: plaintext;
}

.document-page .bn-block-content[data-content-type='heading'] {
  --level: 1em;
  padding-top: 0.9em;
  line-height: 1.3;
}

.document-page[data-format='plain'] .bn-block-content[data-content-type='heading'] {
  &:not([data-level]) {
    --level: 1.7em;
  }
  &[data-level='2'] {
    --level: 1.35em;
  }
  &[data-level='3'] {
    --level: 1.15em;
  }
}

.document-page:is([data-format='mla'], [data-format='ieee'])
  .bn-block-content[data-content-type='heading']:not([data-level])
  h1 {
  font-weight: normal;
}

.document-page[data-format='ieee']
  .bn-block-content[data-content-type='heading']:not([data-level]) {
  --level: 2.2em;
}

.document-page:not([data-format='plain']) [data-content-type='heading'][data-level='3'] {
  font-style: italic;
}

.document-page [data-content-type='quote'] blockquote {
  border-color: var(--input);
  color: var(--muted-foreground);
}

.document-page .bn-editor [data-content-type='table'] :is(th, td) {
  border-color: var(--input);
  line-height: 1.4;
}

/* BlockNote gives each column 120 px by inline styles, which is too wide for a phone. */
@media (width < 48rem) {
  .document-page .bn-editor [data-content-type='table'] {
    & :is(table, col, th, td) {
      min-width: 0 !important;
    }

    & table {
      width: 100% !important;
      table-layout: auto;
      font-size: 0.875em;
      word-break: normal;
    }

    & :is(th, td) {
      padding-inline: 0.375rem;
      overflow-wrap: normal;
    }
  }
}

.document-page .bn-editor a {
  color: var(--primary);
}

.document-page .bn-block-content[data-content-type='pageBreak'] > div {
  border-top: 1px dashed var(--input);
}

.document-page .bn-side-menu button {
  min-width: 1.5rem;
}

/* Text colors beside background colors, so that the menu fits above or below the selection. */
.document-page .bn-color-picker-dropdown {
  columns: 2;

  & > * {
    min-height: 1.5rem;
    padding-block: 0;
    break-inside: avoid;
  }
}

.document-page .bn-side-menu svg {
  width: 1.125rem;
  height: 1.125rem;
  color: var(--muted-foreground);
}

.document-page
  .bn-block-outer:has(> * > [data-content-type='guidance'])
  + .bn-block-outer
  [data-content-type='paragraph']:has(.ProseMirror-trailingBreak:only-child)::after {
  content: 'Write here...';
}

.document-inline-node,
.document-note {
  border-radius: 4px;
  cursor: pointer;

  &:hover {
    background: var(--primary-soft);
  }
}

.document-citation {
  color: var(--primary);
}

.document-note::after {
  padding-inline: 0.15em;
  color: var(--primary);
  content: counter(note);
  counter-increment: note;
}

.document-bibliography {
  width: 100%;
  overflow-wrap: anywhere;

  &:empty::before {
    color: var(--muted-foreground);
    font-style: italic;
    content: 'The works that you cite will be listed here.';
  }
}

.document-page .bn-editor .document-bibliography[data-numbered='false'] p {
  padding-left: 0.5in;
  text-indent: -0.5in;
}

.document-guidance {
  display: flex;
  width: 100%;
  align-items: start;
  justify-content: space-between;
  gap: 0.75rem;
  padding: 0.5rem 0.75rem;
  border-radius: 6px;
  background: var(--primary-soft);
  font: 0.8125rem / 1.5 var(--bn-font-family);

  & strong {
    color: var(--primary);
    font-weight: 600;
  }

  & button {
    min-height: 1.5rem;
    flex-shrink: 0;
    margin-block: -0.125rem;
    color: var(--muted-foreground);
  }

  & button:hover {
    text-decoration: underline;
  }
}
