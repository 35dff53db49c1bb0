.columns {
  display: grid;
  grid-template-columns: minmax(0, 1fr) 410px;
  align-items: start;
  gap: 20px;
}
.with-preview {
  grid-template-columns: minmax(0, 1fr) 360px;
}
.cards {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(320px, 100%), 1fr));
  gap: 20px;
}
.controls {
  display: flex;
  flex-wrap: wrap;
  align-items: end;
  gap: 8px;
}
.controls > label {
  flex: 1 1 80px;
  grid-template-columns: minmax(0, 1fr);
}
.controls > .long {
  flex: 20 1 220px;
}
.calls {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(124px, 1fr));
  gap: 8px;
}
.calls > button {
  padding-inline: 6px;
  font-size: 13px;
}
.with-preview pre {
  max-height: none;
}
.fields {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(170px, 1fr));
  gap: 16px;
}
.checks {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(130px, 1fr));
  gap: 8px 16px;
}
.check {
  display: flex;
  align-items: center;
  gap: 8px;
  min-height: 24px;
  font-weight: 400;
}
.hints .tool {
  display: inline-flex;
  align-items: center;
  gap: 4px;
  color: var(--text);
  font-weight: 600;
}
.facts {
  font-size: 14px;
}
.preview {
  position: sticky;
  top: 20px;
}
.qr-code {
  padding: 12px;
  border-radius: 8px;
  background: #fff;
}
.failure {
  background: light-dark(#fee2e2, #451a1a);
}

.steps {
  padding-block: 0;
  list-style: none;
  counter-reset: step;
}
.steps > li {
  display: grid;
  grid-template-columns: 30px minmax(0, 1fr);
  gap: 16px;
  padding-block: 22px;
  counter-increment: step;
}
.steps > li + li {
  border-top: 1px solid var(--line);
}
.steps > li::before {
  display: grid;
  place-content: center;
  height: 30px;
  border-radius: 50%;
  background: var(--tint);
  font-size: 14px;
  font-weight: 600;
  content: counter(step);
}
.steps > .done::before {
  background: var(--good);
  color: var(--card);
}

@media (width < 880px) {
  .columns {
    grid-template-columns: minmax(0, 1fr);
  }
  .tools {
    margin-inline-start: 0;
  }
  .card {
    padding-inline: 16px;
  }
}

.hints {
  display: grid;
  gap: 4px;
  margin: 4px 0 0;
  padding-left: 18px;
  list-style: disc;
}
