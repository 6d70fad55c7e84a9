.defect {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 12px;
  margin-bottom: 12px;
  padding: 16px;
  border-radius: 12px;
  background: var(--surface);
}

.status-open,
.status-noncompliant {
  --status-text: var(--error);
  --marker-fill: var(--error);
  --marker-text: var(--surface);
}

.status-fix_reported {
  --status-text: var(--pending);
  --marker-fill: var(--pending-marker);
  --marker-text: var(--text);
}

.status-compliant {
  --status-text: var(--success);
  --marker-fill: var(--success);
  --marker-text: var(--surface);
}

.marker {
  min-width: 1.625rem;
  padding: 0 2px;
  border-radius: 1rem;
  background: var(--marker-fill);
  box-shadow: 0 0 0 2px var(--surface);
  color: var(--marker-text);
  font-size: 0.75rem;
  font-weight: 500;
  line-height: 1.625rem;
  text-align: center;
}

.status-noncompliant .marker {
  box-shadow:
    0 0 0 2px var(--surface),
    0 0 0 4px var(--error);
}

.defect header {
  position: relative;
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  gap: 12px;
  align-items: start;
}

.defect header .marker {
  margin-top: 8px;
}

.defect-heading {
  display: flex;
  flex-wrap: wrap;
  align-items: flex-start;
}

.defect-heading .details {
  width: 100%;
}

/* The due date wraps below a title that would get less than 8rem, or less than its longest word. */
.defect h3 {
  flex: 1 1 8rem;
  max-width: 100%;
  padding-right: 4px;
  font-size: 1rem;
  line-height: 1.375rem;
  hyphens: auto;
  hyphenate-limit-chars: 14;
}

.due-date {
  display: grid;
  grid-auto-flow: column;
  gap: 4px;
  align-items: center;
  padding: 0 8px;
  border-radius: 6px;
  background: var(--divider);
  color: var(--text-secondary);
  font-size: 0.75rem;
  font-weight: 500;
  line-height: 1.375rem;
}

.due-date.overdue {
  background: var(--error-tint);
  color: var(--error);
}

.details {
  margin: 2px 0;
  color: var(--text-secondary);
  font-size: 0.75rem;
  line-height: 1rem;
}

.details strong {
  color: var(--status-text);
}

.priority {
  white-space: nowrap;
}

.multiline {
  white-space: pre-line;
}

.gallery {
  display: grid;
  grid-template-columns: repeat(2, minmax(0, 1fr));
  gap: 8px;
}

/* After a fix, the photo, the plan and the fix's photo fill one row. */
@media screen {
  :is(.status-fix_reported, .status-compliant) .gallery:has(> :nth-child(3):last-child) {
    --tile-height: 100%;
    grid-template-columns: repeat(3, minmax(0, 1fr));
  }
}

/* The padding sets the crop's 5:4 shape in browsers that lack aspect-ratio. */
.tile {
  position: relative;
  padding-top: var(--tile-height, 80%);
  overflow: hidden;
  /* With loading="lazy" alone, Chromium loads the images of 15 cards on a slow connection. */
  content-visibility: auto;
  border-radius: 8px;
  background: var(--background);
}

.tile img,
.tile-placeholder {
  position: absolute;
  top: 0;
  width: 100%;
  height: 100%;
  object-fit: cover;
}

.tile:active {
  opacity: 0.7;
}

/* Cropping could cut off a mark near the edge. */
.has-markup img {
  object-fit: contain;
}

.tile-placeholder {
  display: grid;
  gap: 4px;
  align-content: center;
  justify-items: center;
  padding: 12px;
  color: var(--text-secondary);
  font-size: 0.75rem;
  line-height: 1rem;
  text-align: center;
}

.has-failed > :not(.tile-placeholder) {
  opacity: 0;
}

.has-failed .tile-placeholder {
  gap: 2px;
  padding: 4px;
}

.tile-retry {
  color: var(--link);
  font-weight: 500;
}

.tile-caption {
  position: absolute;
  bottom: 6px;
  left: 6px;
  padding: 0 8px;
  border-radius: 6px;
  background: var(--surface);
  font-size: 0.75rem;
  font-weight: 500;
}

.crop img {
  border: 1px solid var(--divider);
  border-radius: inherit;
}

.crop .marker {
  position: absolute;
  top: 50%;
  left: 50%;
  transform: translate(-50%, -50%);
}

.crop > svg {
  position: absolute;
  top: 6px;
  right: 6px;
  box-sizing: content-box;
  padding: 4px;
  border-radius: 6px;
  background: var(--primary-tint-strong);
  color: var(--primary);
}

.remark {
  padding: 8px 12px;
  border-radius: 8px;
  background: var(--remark-fill, var(--background));
}

.remark-label {
  color: var(--remark-text, var(--text-secondary));
  font-size: 0.75rem;
  font-weight: 500;
}

.remark-error {
  --remark-fill: var(--error-tint);
  --remark-text: var(--error);
}

.remark-pending {
  --remark-fill: var(--pending-tint);
  --remark-text: var(--pending);
}

.remark-primary {
  --remark-fill: var(--primary-tint);
  --remark-text: var(--primary);
}
