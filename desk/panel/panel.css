.panel {
  --raised: #31353b;
  display: flex;
  flex-direction: column;
  border: 1px solid var(--edge);
  border-radius: 18px;
  background: var(--section);
  overflow-anchor: none;
}
/* What the keyboard reaches must not hide under the title. */
.view-top ~ * :is(button, input) {
  scroll-margin-top: 160px;
}
.reader > .panel {
  margin: 0;
  padding: 0;
}
.panel .good {
  --tone: var(--mint);
  --tint: #2b372e;
}
.panel .caution {
  --tone: var(--amber);
  --tint: #39321f;
}
.panel .bad {
  --tone: var(--red);
  --tint: #352425;
}
.panel .quiet {
  --tone: var(--soft);
  --tint: var(--raised);
}

.view {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 16px;
  padding: 16px;
}
.view-top {
  position: sticky;
  top: 0;
  z-index: 1;
  margin: -16px -16px -12px;
  padding: 16px 16px 8px;
  border-radius: 18px 18px 0 0;
  background: var(--section);
}
.view-header {
  display: flex;
  align-items: center;
  gap: 12px;
}
.view-header > :not(button) {
  flex: 1;
}
.view-header h2 {
  margin: 0;
  outline: none;
  color: var(--text);
  font-size: 24px;
  line-height: 1.15;
  letter-spacing: -0.02em;
  text-transform: none;
}
.overline {
  color: var(--mint);
  font-size: 13px;
  font-weight: 700;
}
.panel h3,
.panel legend {
  color: var(--muted);
  font-size: 11px;
  font-weight: 700;
  letter-spacing: 0.14em;
  text-transform: uppercase;
}
.contact {
  display: flex;
  flex-wrap: wrap;
  align-items: baseline;
  gap: 2px 16px;
  font-size: 13px;
}
.banner:not(:empty) {
  padding: 8px 12px;
  border-radius: 12px;
  background: var(--tint);
  color: var(--tone);
  font-size: 13px;
  font-weight: 700;
}
.view-top .banner:not(:empty) {
  margin-top: 8px;
}
.leave-question .button-grid {
  margin: 8px 0 4px;
}
.placeholder {
  display: grid;
  justify-items: center;
  gap: 12px;
  padding: 24px 0;
  text-align: center;
}
.pill {
  padding: 2px 8px;
  border-radius: 12px;
  background: var(--tint);
  color: var(--tone);
  font-size: 11px;
  font-weight: 700;
  white-space: nowrap;
}

.panel button {
  font-size: 15px;
}
.panel button.tinted {
  background: #2b372e;
  color: var(--mint);
}
.panel button.plain {
  min-height: 44px;
  background: none;
  color: var(--mint);
  font-size: 13px;
}
.panel button.round {
  display: grid;
  flex: none;
  width: 44px;
  min-height: 44px;
  padding: 0;
  place-items: center;
  border-radius: 50%;
  background: var(--raised);
}
.round svg {
  width: 22px;
  fill: none;
  stroke: var(--text);
  stroke-width: 2;
  stroke-linecap: round;
  stroke-linejoin: round;
}
.button-grid {
  display: grid;
  grid-template-columns: repeat(2, minmax(0, 1fr));
  gap: 8px;
}
.row-list .button-grid button {
  padding-inline: 8px;
  font-size: 13px;
}
.panel ::placeholder {
  color: var(--muted);
}

.row-list,
.row-list ul,
.fold-content {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 8px;
  min-width: 0;
  padding: 0;
  border: 0;
  list-style: none;
}
.row-list legend {
  padding: 0 0 8px;
}
.panel .row {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 8px;
  width: 100%;
  min-height: 48px;
  padding: 8px 12px;
  border-left: 3px solid var(--tone);
  border-radius: 4px 14px 14px 4px;
  background: var(--card);
  color: var(--soft);
  font-size: 13px;
  font-weight: 400;
  text-align: left;
}
.panel .row.quiet {
  border-color: #4a4f57;
}
.panel :is(button, summary, label).row {
  cursor: pointer;
}
.panel :is(button, summary, label).row:hover {
  background: var(--raised);
}
.row b {
  color: var(--text);
  font-size: 15px;
}
.row-text {
  display: grid;
  flex: 1 1 150px;
}
.panel .row button {
  min-height: 44px;
  padding: 4px 12px;
  font-size: 13px;
}
.order-actions {
  display: flex;
  flex: 1 1 100%;
  flex-wrap: wrap;
  gap: 8px;
  padding-bottom: 4px;
}
.order-actions button {
  flex: 1 1 auto;
}
.panel .order-actions button:not([class]) {
  flex-basis: 100%;
  min-height: 48px;
  font-size: 17px;
}
.panel .choice {
  flex-wrap: nowrap;
  gap: 12px;
  border: 1px solid var(--edge);
  border-radius: 14px;
}
.panel .choice:has(:checked) {
  border-color: var(--mint);
}
.choice > b {
  white-space: nowrap;
}
.choice input {
  flex: none;
  width: 20px;
  height: 20px;
  accent-color: var(--mint);
}
.panel .fold summary {
  flex-wrap: nowrap;
}
.fold summary::after {
  flex: none;
  width: 7px;
  height: 7px;
  margin: 0 4px;
  border: solid var(--muted);
  border-width: 0 2px 2px 0;
  rotate: 45deg;
  content: '';
}
.fold[open] summary::after {
  rotate: 225deg;
}
.fold-content {
  padding: 8px 0 4px 16px;
}

.result-strip {
  position: sticky;
  bottom: 8px;
  margin: auto 8px 8px;
  padding: 12px 16px;
  border-radius: 14px;
  background: var(--amber);
  color: var(--ink);
  font-size: 17px;
  font-weight: 700;
  pointer-events: none;
}
.result-strip.granted {
  background: var(--mint);
}
.result-strip.refused {
  background: var(--red);
}
