/* For the privacy notice and the deletion pages. */
.column.wide {
  max-width: 680px;
}
.card ul {
  padding-left: 16px;
}
.warning {
  display: block;
  color: var(--amber);
}
.kept {
  gap: 8px;
}
.kept h3 {
  color: var(--text);
  font-size: 15px;
}
.kept dl {
  display: grid;
  gap: 4px 16px;
}
@media (min-width: 480px) {
  .kept dl {
    grid-template-columns: max-content minmax(0, 1fr);
  }
}
.kept dt {
  color: var(--muted);
}
