body {
  background: #0b0c0d;
}
.demo {
  display: grid;
  grid-template: 'header' 'members' 'toolbar' 'pane' max(400px, 100dvh - 190px) 'hold' / minmax(0, 1fr);
  gap: 12px 24px;
  max-width: 1900px;
  margin: auto;
  padding: 12px;
}
.demo > header {
  display: flex;
  flex-wrap: wrap;
  grid-area: header;
  align-items: center;
  justify-content: space-between;
  gap: 8px 24px;
}
.demo > header .muted {
  flex: 1 1 100%;
  order: 1;
}
.demo .eyebrow {
  margin: 0;
}
.demo > header button,
.views button {
  min-height: 44px;
  font-size: 15px;
}

.members {
  display: grid;
  grid-area: members;
  grid-template-columns: repeat(2, minmax(0, 1fr));
  gap: 8px;
}
.members h2 {
  grid-column: 1 / -1;
  margin: 0;
}
.members button {
  display: grid;
  align-content: center;
  padding: 8px 12px;
  border-left: 3px solid var(--mint);
  border-radius: 4px 14px 14px 4px;
  background: var(--card);
  color: var(--text);
  font-size: 15px;
  text-align: left;
}
.members button:hover,
.members button[aria-busy='true'] {
  background: #2b372e;
}
.members span {
  color: var(--soft);
  font-size: 13px;
  font-weight: 400;
}

.toolbar,
.switches,
.switches label {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
}
.toolbar {
  grid-area: toolbar;
  justify-content: space-between;
  gap: 4px 24px;
}
.views {
  display: flex;
  flex: 1 1 100%;
  order: 1;
  border-radius: 12px;
  background: var(--section);
}
.views button {
  flex: 1 1 auto;
  padding-inline: 6px;
  border: 3px solid var(--section);
  background: none;
  color: var(--soft);
  white-space: nowrap;
}
.views button[aria-pressed='true'] {
  background: #31353b;
  color: var(--mint);
}
.count {
  padding: 1px 7px;
  border-radius: 12px;
  background: var(--mint);
  color: var(--ink);
  font-size: 13px;
}
.switches {
  column-gap: 24px;
}
.switches label {
  gap: 8px;
  min-height: 44px;
  color: var(--text);
  cursor: pointer;
}
.switches input {
  width: 44px;
  height: 26px;
  border-radius: 13px;
  appearance: none;
  background: radial-gradient(circle, var(--ink) 9px, transparent 10px) left / 26px no-repeat var(--amber);
  cursor: inherit;
}
.switches input:checked {
  background-color: var(--mint);
  background-position: right;
}

/* A pane that is out of view keeps its size, so that its device goes on working. */
.pane {
  grid-area: pane;
  min-height: 0;
  visibility: hidden;
}
[data-view='phone'] .pane.phone,
[data-view='door'] .pane.door,
[data-view='mail'] .pane.mail {
  visibility: visible;
}
.device {
  height: 100%;
  overflow: clip;
  border-radius: 18px;
  outline: 1px solid #ffffff29;
  background: var(--page);
}
.phone .device {
  max-width: 400px;
  margin: auto;
  border-radius: 28px;
}
.device iframe {
  display: block;
  width: 100%;
  height: 100%;
  border: 0;
}
.hold {
  display: grid;
  grid-area: hold;
  gap: 8px;
  font-size: 13px;
  text-align: center;
}
.hold button {
  padding-inline: 8px;
  font-size: clamp(15px, 4vw, 17px);
}
.hold p {
  min-height: 2lh;
  text-wrap: balance;
}
.hold .caution {
  color: var(--amber);
}

.pane.mail {
  overflow-y: auto;
}
.letter {
  margin-bottom: 8px;
  border-radius: 14px;
  background: var(--card);
}
.letter summary {
  display: flex;
  flex-wrap: wrap;
  align-items: baseline;
  justify-content: space-between;
  gap: 0 16px;
  padding: 12px 16px;
  border-radius: 14px;
  outline-offset: -2px;
  color: var(--text);
  cursor: pointer;
}
.mail-text {
  max-width: 80ch;
  padding: 0 16px 16px;
  white-space: pre-wrap;
}
.mail-text a {
  color: var(--mint);
}
.no-mail {
  max-width: 40ch;
  margin: 48px auto;
  text-align: center;
}

@media (min-width: 1000px) {
  .demo {
    grid-template:
      'phone header' auto
      'phone members' auto
      'phone toolbar' auto
      'phone pane' minmax(0, 1fr)
      'hold pane' auto / clamp(290px, min(25vw, 48dvh), 390px) minmax(0, 1fr);
    height: max(600px, 100dvh);
    padding: 16px 24px;
  }
  .demo > header .muted {
    flex-basis: 0;
    order: 0;
    text-align: right;
  }
  .members {
    grid-template-columns: repeat(4, minmax(0, 1fr));
  }
  .views {
    flex: 0 1 280px;
    order: 0;
  }
  /* The phone is always in view, so its tab gives way to the reception's. */
  .views .phone {
    display: none;
  }
  [data-view='phone'] .views .door {
    background: #31353b;
    color: var(--mint);
  }
  .pane.phone {
    grid-area: phone;
  }
  .pane.phone,
  [data-view='phone'] .pane.door {
    visibility: visible;
  }
  .device iframe {
    width: calc(100% / var(--fit, 1));
    height: calc(100% / var(--fit, 1));
    transform: scale(var(--fit, 1));
    transform-origin: 0 0;
  }
}

/* A laptop's window is short, and the devices need the height more than the headings do. */
@media (min-width: 1000px) and (max-height: 800px) {
  .demo {
    row-gap: 8px;
    padding-block: 8px;
  }
  .demo h1 {
    font-size: 24px;
  }
  .members {
    row-gap: 4px;
  }
  .members button {
    padding-block: 2px;
  }
}
