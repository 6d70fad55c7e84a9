/* Keeps a focused field or a fragment's target clear of .location and .failure-bar. */
html {
  scroll-padding: 3.25rem 0 5rem;
}

/* A section starts with its own heading, so it cancels that padding. */
section {
  scroll-margin-top: -3.25rem;
}

.list-header {
  position: relative;
  padding-right: 52px;
}

.print-button {
  position: absolute;
  top: -10px;
  right: 6px;
}

.print-button:disabled::before {
  content: attr(data-progress);
  margin-right: 8px;
}

@media screen and (min-width: 40em) and (pointer: fine) {
  .list-header {
    padding-right: 15rem;
  }

  .print-button::after {
    content: attr(aria-label);
    margin-left: 8px;
    font-weight: 500;
  }
}

.contact {
  display: grid;
  grid-template-columns: minmax(0, 1fr) auto;
  gap: 12px;
  align-items: center;
  margin-top: 12px;
  padding: 8px 16px;
  border-radius: 12px;
  background: var(--surface);
  font-style: normal;
}

.contact:active {
  background: var(--primary-tint);
}

.contact .details {
  display: block;
}

.contact strong {
  margin-right: 4px;
}

.contact-email {
  display: inline-block;
  max-width: 100%;
  color: var(--link);
}

.contact svg {
  box-sizing: content-box;
  padding: 8px;
  border-radius: 8px;
  background: var(--primary-tint-strong);
  color: var(--primary);
}

.print-date {
  display: none;
}

.project {
  margin-bottom: 8px;
  font-size: 0.75rem;
  line-height: 1rem;
}

.project-address {
  display: block;
  opacity: 0.85;
}

.location {
  position: -webkit-sticky;
  position: sticky;
  top: 0;
  z-index: 1;
  display: grid;
  grid-template-columns: minmax(0, 1fr) auto;
  align-items: center;
  min-height: 44px;
  background: var(--background);
  color: var(--text-secondary);
}

.location h2 {
  padding: 4px;
  font-size: inherit;
}

.location .icon-button {
  background: none;
  color: var(--primary);
}

.location .icon-button:active {
  background: var(--primary-tint-strong);
}

summary {
  display: block;
  border-radius: 12px;
  cursor: pointer;
}

summary::-webkit-details-marker {
  display: none;
}

summary:active {
  background: var(--primary-tint);
}

.index {
  margin-top: 12px;
  border-radius: 12px;
  background: var(--surface);
}

.index-title,
.index-row {
  display: grid;
  gap: 12px;
  align-items: center;
  padding: 12px 16px;
}

.index-title {
  grid-template-columns: auto minmax(0, 1fr) auto;
  color: var(--primary);
  font-weight: 500;
}

.index[open] .index-chevron {
  transform: rotate(180deg);
}

.index-row {
  grid-template-columns: minmax(0, 1fr) auto;
  border-top: 1px solid var(--divider);
}

.index-count {
  color: var(--text-secondary);
  font-weight: 500;
}

.index-group {
  padding: 8px 12px 8px 16px;
  border-top: 1px solid var(--divider);
}

.index-group a {
  display: inline-block;
  margin: 4px 4px 4px 0;
  padding: 12px;
  border-radius: 8px;
  background: var(--remark-fill);
  color: var(--remark-text);
  font-weight: 500;
}

.index a:active {
  background: var(--primary-tint-strong);
}

.message {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  gap: 8px;
  padding: 12px;
  border-radius: 12px;
}

.message-success {
  background: var(--success-tint);
  color: var(--success);
}

.message-error {
  background: var(--error-tint);
  color: var(--error);
}

.message:focus {
  outline: none;
}

.list-message {
  margin-bottom: 12px;
}

main > .list-message {
  margin: 12px 0 0;
  scroll-margin-top: 100vh;
}

/* Sticky rather than fixed: at the end of the list it covers no card. */
.failure-bar {
  position: -webkit-sticky;
  position: sticky;
  bottom: 16px;
  z-index: 2;
  display: flex;
  align-items: center;
  width: 100%;
  padding: 14px 12px;
  border: 0;
  border-radius: 12px;
  background: var(--error);
  box-shadow: 0 2px 8px rgba(27, 36, 48, 0.25);
  color: var(--surface);
  font: inherit;
  font-weight: 500;
  text-align: left;
  cursor: pointer;
}

.failure-bar:active {
  filter: brightness(0.85);
}

.failure-bar span {
  display: -webkit-box;
  flex: 1;
  margin: 0 8px;
  overflow: hidden;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: 2;
}
