@page {
  size: A4;
  margin: 14mm 14mm 16mm;

  @bottom-right {
    content: counter(page) ' / ' counter(pages);
    font:
      8pt Roboto,
      sans-serif;
  }
}

html {
  font-size: 11pt;
  -webkit-print-color-adjust: exact;
  print-color-adjust: exact;
}

body {
  background: none;
}

form,
.dispute,
.message,
.index,
.location .icon-button,
.failure-bar,
.tile-retry,
.print-button,
.brand img,
.contact svg,
.crop > svg,
.tabs a:not([aria-current]),
.empty-state .button {
  display: none;
}

.container,
main.container {
  max-width: none;
  padding: 0;
}

.page-header {
  padding: 0;
  background: none;
  color: var(--text);
}

h1 {
  color: var(--primary);
}

.project {
  display: block;
  margin: 0 0 2px;
  font-size: inherit;
}

.contact {
  margin: 6px 0 0;
  padding: 0;
}

.contact-email {
  color: inherit;
}

.tabs {
  float: left;
  margin-top: 8px;
  background: none;
}

.tabs a {
  min-height: 0;
  padding: 0;
  border: 0;
}

.print-date {
  display: block;
  margin-top: 8px;
  text-align: right;
}

.location {
  position: static;
  display: block;
  min-height: 0;
  margin: 14px 0 0;
  padding-bottom: 2px;
  border-bottom: 1.5px solid;
  background: none;
  color: var(--primary);
  font-size: 1rem;
  break-after: avoid;
}

.location h2 {
  padding: 0;
}

/* Columns: a box to tick, the texts, the images. The last row takes the height that is left. */
.defect {
  grid-template: repeat(6, auto) 1fr / 5mm minmax(0, 1fr) 72mm;
  gap: 0 3mm;
  margin: 0;
  padding: 2.5mm 0;
  border-bottom: 1px solid var(--divider);
  border-radius: 0;
  background: none;
  break-inside: avoid;
}

.status-open::before,
.status-noncompliant::before {
  content: '';
  grid-area: 1 / 1;
  height: 4.5mm;
  margin-top: 10px;
  border: 1px solid var(--text-secondary);
  border-radius: 2px;
}

.defect > * {
  grid-column: 2;
  margin-bottom: 4px;
}

/* A sheet can begin in the middle of an apartment. */
.defect .details::after {
  content: attr(data-location);
  display: block;
}

.gallery {
  grid-area: 1 / 3 / -1;
  gap: 2mm;
  align-self: start;
  margin: 0;
}

.tile {
  content-visibility: visible;
  border-radius: 2px;
}

.tile img {
  object-fit: contain;
}
