.door {
  display: grid;
  grid-template: auto 1fr / minmax(0, 1fr);
  gap: 16px;
  min-height: 100dvh;
  padding: clamp(16px, 2vw, 24px);
  padding-bottom: 8px;
}
.door > header,
.beside {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 8px;
}
.door > header > div {
  flex: 1 1 150px;
}
.door .eyebrow {
  margin-bottom: 2px;
}
.masked {
  -webkit-text-security: disc;
}
.door button:disabled {
  opacity: 0.45;
  cursor: default;
}
.door button[aria-busy='true']::before {
  display: inline-block;
  width: 10px;
  height: 10px;
  margin-right: 8px;
  border: 2px solid;
  border-right-color: transparent;
  border-radius: 50%;
  animation: spin 0.8s linear infinite;
  content: '';
}
@keyframes spin {
  to {
    rotate: 1turn;
  }
}

.pairing {
  max-width: 520px;
  margin: 8vh auto 0;
}
.pairing code {
  padding: 12px;
  border-radius: 12px;
  background: var(--section);
  color: var(--mint);
  font-size: 13px;
}

.reader,
.reader > main {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 8px 16px;
}
.reader > main {
  grid-template-rows: 1fr auto auto;
}
.scanning {
  display: flex;
  flex-direction: column;
  gap: 8px;
  container-type: inline-size;
}
.warnings {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
  font-size: 13px;
}
.warnings > * {
  flex: auto;
}
.warnings button {
  margin-left: auto;
}
.warnings:empty {
  display: none;
}
.tools {
  display: flex;
  flex-wrap: wrap;
  align-items: start;
  justify-content: space-between;
  gap: 8px;
}
/* On a wide screen nothing scrolls but the list and the side panel, so a result is always in view. */
@media (min-width: 1000px) and (min-height: 600px) {
  .door:has(.reader) {
    grid-template-rows: auto minmax(0, 1fr);
    height: 100dvh;
  }
  .reader {
    grid-template-rows: minmax(0, 1fr);
  }
  .reader > * {
    overflow-y: auto;
    /* Leaves room for focus rings. */
    margin: -4px;
    padding: 4px;
  }
  .reader:not(.with-panel) > main:has(.recent.shown) {
    grid-template: 1fr auto / minmax(0, 1fr) 340px;
  }
  .reader:not(.with-panel) .recent.shown {
    grid-area: 1 / 2 / 3;
    contain: size;
  }
  .with-panel {
    grid-template-columns: minmax(0, 1fr) clamp(360px, 32vw, 480px);
  }
  .with-panel .recent.shown {
    height: 26dvh;
  }
}

@media not ((min-width: 1000px) and (min-height: 600px)) {
  .scan-lists {
    max-height: 30dvh;
  }
}

.stage-with-camera {
  display: flex;
  flex: 1;
  flex-direction: column;
  gap: 8px;
}
.camera video {
  display: block;
  width: 100%;
  height: 220px;
  border-radius: 18px;
  background: var(--section);
  object-fit: cover;
}
.mirrored {
  scale: -1 1;
}
@container (min-width: 560px) {
  .stage-with-camera {
    flex-direction: row;
  }
  .camera {
    position: relative;
    width: 32%;
  }
  .camera video {
    position: absolute;
    height: 100%;
  }
}

.stage {
  display: flex;
  flex: 1;
  flex-direction: column;
  min-height: 240px;
}
.stage > :not(:empty) {
  display: grid;
  flex: 1;
}
.stage > [role='alert'] + :not(:empty) {
  margin-top: 8px;
}

.result {
  --unit: 1vmin;
  display: grid;
  place-content: center;
  justify-items: center;
  gap: calc(1.6 * var(--unit));
  padding: 16px;
  border-radius: 18px;
  color: var(--ink);
  text-align: center;
}
.result-heading {
  display: flex;
  flex-direction: column;
  align-items: center;
  gap: calc(1.6 * var(--unit));
}
.result-actions:empty {
  display: none;
}
.result svg {
  flex: none;
  width: clamp(40px, 13 * var(--unit), 160px);
  height: clamp(40px, 13 * var(--unit), 160px);
  fill: none;
  stroke: currentcolor;
  stroke-width: 1.8;
  stroke-linecap: round;
  stroke-linejoin: round;
}
.result-title {
  font-size: clamp(30px, 8.5 * var(--unit), 96px);
  font-weight: 700;
  line-height: 1.05;
  letter-spacing: -0.02em;
}
.result-name {
  font-size: clamp(24px, 5.5 * var(--unit), 64px);
  font-weight: 700;
  line-height: 1.1;
}
.result-facts {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: center;
  gap: 8px;
  padding: 0;
  list-style: none;
}
.result-facts,
.result-advice {
  font-size: clamp(17px, 3.2 * var(--unit), 32px);
  line-height: 1.3;
}
.result-facts li {
  padding: 0.25em 0.7em;
  border-radius: 12px;
  background: var(--ink);
  color: var(--text);
  font-weight: 700;
}
/* Staff decide on the forecast, so it stands out from the other facts. */
[data-forecast] li:first-child {
  font-size: 1.3em;
}
.result-facts[data-forecast='refused'] li {
  color: var(--red);
}
.result-advice {
  max-width: 42em;
  text-wrap: balance;
}
.result.granted {
  background: var(--mint);
}
.result.refused {
  background: var(--red);
}
.result.caution {
  background: var(--amber);
}
/* Grey, so that from across the hall nothing but a grant is green. */
.result.idle {
  border: 1px solid var(--edge);
  background: var(--section);
  color: var(--soft);
}

.with-panel .result {
  --unit: 0.6vmin;
}
.with-panel .result-heading {
  flex-direction: row;
  gap: 12px;
}
.result-actions {
  display: flex;
  flex-wrap: wrap;
  justify-content: center;
  gap: 8px;
}
.result-actions button {
  min-height: 44px;
  border: 2px solid var(--ink);
  outline-color: var(--ink);
  background: none;
}

.recent {
  display: flex;
  flex-direction: column;
  gap: 8px;
}
.recent h2 {
  flex: 1;
  margin: 0;
}
.warnings button,
.recent button,
.tools button {
  min-height: 44px;
  padding: 4px 12px;
  font-size: 13px;
}
.scan-lists {
  overflow-y: auto;
}
.scan-lists,
.scan-list {
  display: grid;
  gap: 8px;
  padding: 0;
  list-style: none;
}
.scan-row,
.scan-actions {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 8px;
}
.scan-row {
  padding: 8px 12px;
  border-left: 3px solid var(--muted);
  border-radius: 4px 14px 14px 4px;
  background: var(--card);
  font-size: 13px;
}
.scan-row.granted {
  border-color: var(--mint);
}
.scan-row.refused {
  border-color: var(--red);
}
.scan-row.caution {
  border-color: var(--amber);
}
.scan-text {
  flex: 1 1 220px;
}
.scan-name {
  color: var(--text);
  font-size: 15px;
  font-weight: 700;
}
.scan-name time {
  margin-right: 4px;
  color: var(--soft);
  font-weight: 400;
}
.scan-actions:empty {
  display: none;
}

.entry-fields {
  align-items: start;
  padding-block: 12px;
}
@container (min-width: 560px) {
  .entry-fields {
    grid-template-columns: minmax(0, 1fr) minmax(0, 3fr);
  }
}
.field .beside input {
  flex: 100 1 200px;
  width: auto;
  min-width: 0;
}
.field .beside button {
  flex: 1 1 auto;
}
.door .problem:empty {
  margin-top: -4px;
}
.unpairing summary {
  width: fit-content;
  padding: 13px 4px;
  color: var(--muted);
  font-size: 13px;
  cursor: pointer;
}
