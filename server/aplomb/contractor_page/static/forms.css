form {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 8px;
}

.photo-field,
.note-field {
  position: relative;
}

/* Transparent rather than hidden: the browser anchors its validation message to the input. */
.photo-field input {
  position: absolute;
  width: 100%;
  height: 100%;
  opacity: 0;
  cursor: pointer;
}

.photo-button {
  display: grid;
  grid-auto-flow: column;
  gap: 8px;
  align-items: center;
  min-height: 64px;
  padding: 8px 12px;
  border-radius: 12px;
  font-weight: 500;
}

.photo-prompt {
  justify-content: center;
  border: 1px dashed;
  background: var(--primary-tint);
  color: var(--link);
}

.photo-chosen {
  grid-template-columns: auto 1fr auto;
  border: 1px solid;
  background: var(--success-tint);
  color: var(--success);
}

.photo-change {
  text-decoration: underline;
}

/* A required file input is valid once it holds a file, so the choice shows without JavaScript. */
.photo-field input:valid ~ .photo-prompt,
.photo-field input:invalid ~ .photo-chosen {
  display: none;
}

.photo-field input:user-invalid ~ .photo-prompt {
  background: var(--error-tint);
  color: var(--error);
}

.field-error {
  display: none;
  margin: 4px 4px 0;
  color: var(--error);
}

form :user-invalid ~ .field-error {
  display: block;
}

/* A rule of its own: a browser that lacks :user-invalid drops every selector listed with it. */
.is-validated:invalid ~ .field-error {
  display: block;
}

.photo-field input:active ~ .photo-button {
  background: var(--primary-tint-strong);
}

.photo-field input:focus-visible ~ .photo-button {
  outline: 2px solid var(--link);
  outline-offset: 2px;
}

.note-field textarea {
  display: block;
  width: 100%;
  height: 6rem;
  padding: 0 16px 8px;
  border: 0;
  /* A border, unlike padding, keeps scrolled text from passing under the label. */
  border-top: 1.625rem solid transparent;
  border-radius: 12px;
  outline-offset: -2px;
  background: var(--background);
  color: inherit;
  font: inherit;
  /* iOS zooms in on a focused field whose text is under 16 px. */
  font-size: 1rem;
  resize: none;
}

.note-label {
  position: absolute;
  top: 0.375rem;
  left: 16px;
  color: var(--text-secondary);
  font-size: 0.75rem;
  pointer-events: none;
}

/* The height ignores focus: shrinking on blur would move the submit button away from the tap. */
.note-field textarea:placeholder-shown {
  height: 3.5rem;
}

.note-field textarea:placeholder-shown:not(:focus) + .note-label {
  top: 1.125rem;
  font-size: inherit;
}

.photo-preview {
  display: block;
  width: 100%;
  height: 180px;
  margin-bottom: 8px;
  border-radius: 8px;
  background: var(--background);
  object-fit: contain;
}

progress {
  width: 100%;
  height: 6px;
  overflow: hidden;
  border: 0;
  border-radius: 3px;
  -webkit-appearance: none;
}

progress::-webkit-progress-bar {
  background: var(--divider);
}

progress::-webkit-progress-value {
  background: var(--link);
}

.is-busy {
  pointer-events: none;
}

.is-busy .button {
  background: var(--divider);
  color: var(--text-secondary);
}

.dispute {
  margin: -8px 0;
}

.dispute summary {
  padding: 12px;
  color: var(--link);
  font-weight: 500;
  text-align: center;
}

.dispute form {
  padding-bottom: 8px;
}

.hint {
  color: var(--text-secondary);
}
