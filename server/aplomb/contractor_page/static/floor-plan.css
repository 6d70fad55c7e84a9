.plan-page {
  position: fixed;
  display: grid;
  grid-template: auto minmax(0, 1fr) / minmax(0, 1fr);
  width: 100%;
  height: 100%;
}

.plan-header {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  gap: 4px;
  align-items: center;
  padding: 8px 16px 8px 4px;
}

.plan-header h1,
.plan-header p {
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.plan-header h1 {
  font-size: 1rem;
  line-height: 1.375rem;
}

.plan-header p {
  font-size: 0.75rem;
}

.plan-page main {
  position: relative;
  overflow-y: auto;
}

.plan-viewport {
  position: absolute;
  display: flex;
  width: 100%;
  height: 100%;
  overflow: auto;
  outline-offset: -2px;
  background: var(--divider);
  /* Centres the marker, which the fragment #detail scrolls to. */
  scroll-padding: calc(50% - 26px);
}

.plan-sheet {
  position: relative;
  flex: none;
  margin: auto;
  background: var(--surface);
}

/* The width attribute gives 1 px per PDF point, at which room names are legible. */
.plan-sheet img {
  display: block;
  min-width: 1200px;
  max-width: 3400px;
  height: auto;
}

#overview:target .plan-sheet img {
  width: 100vw;
  min-width: 0;
}

.plan-overlay {
  position: absolute;
  top: 0;
  width: 100%;
  height: 100%;
  overflow: visible;
  fill: var(--marker-fill);
}

.plan-overlay text {
  fill: var(--marker-text);
  font-size: 12px;
  font-weight: 500;
  text-anchor: middle;
}

.plan-marker {
  stroke: var(--surface);
  stroke-width: 2;
}

.plan-marker-halo {
  opacity: 0.2;
}

.plan-page:not(.status-noncompliant) .plan-marker-ring {
  display: none;
}

.plan-floor,
.plan-status,
.plan-zoom {
  position: absolute;
  left: 16px;
  box-shadow: 0 2px 8px rgba(27, 36, 48, 0.25);
}

.plan-floor,
.plan-status {
  top: 12px;
  margin-right: 16px;
  padding: 8px 12px;
  border-radius: 12px;
  background: var(--surface);
  font-weight: 500;
}

.plan-status:not([hidden]) + .plan-floor {
  display: none;
}

.plan-zoom {
  right: 16px;
  bottom: 24px;
  max-width: 22rem;
  margin: 0 auto;
}

#overview:target [href='#overview'],
#overview:not(:target) [href='#detail'] {
  background: var(--surface);
  font-weight: 500;
}
