/* PrintDocument sets the --print-* properties on the root element, which the page context inherits from. */
@page document {
  size: A4;
  margin: 18mm 15mm;
  color: #475569;
  font-family: theme("fontFamily.sans");
  font-size: 8pt;

  @top-left {
    content: var(--print-title);
  }

  @top-right {
    content: var(--print-draft-mark);
    color: #b91c1c;
    font-weight: 700;
  }

  @bottom-left {
    content: var(--print-subject-code);
  }

  @bottom-right {
    content: counter(page) " / " counter(pages);
  }
}

.print-document {
  display: none;
}

@media print {
  body:has(> .print-document) > :not(.print-document) {
    display: none;
  }

  .print-document {
    display: block;
    page: document;
    print-color-adjust: exact;
    text-rendering: geometricPrecision;
  }

  .print-document :is(h1, h2, h3, h4) {
    break-after: avoid;
  }

  .print-document :is(li, figure, tr) {
    break-inside: avoid;
  }

  /* Scales a grid of maps down without changing its columns. */
  .print-reduced {
    width: 180mm;
    margin-inline: auto;
    zoom: 0.82;
  }
}
