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
  margin-bottom: 6px;
  font-size: 0.75rem;
  line-height: 1rem;
}

.location {
  margin: 16px 4px 8px;
  color: var(--text-secondary);
  font-size: inherit;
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
  margin-top: 12px;
  scroll-margin-top: 100vh;
}
