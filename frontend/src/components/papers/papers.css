.paper-row {
  padding: 0.875rem var(--bs-card-spacer-x);
  border-top: 1px solid var(--bs-border-color);
}

.paper-row.is-open {
  box-shadow: inset 3px 0 var(--qg-accent);
}

/* Fives, tens or twenties to a row, as answer sheets and printed keys run. */
.paper-row:has(> .key-cells) {
  container-type: inline-size;
}

.key-cells {
  display: grid;
  grid-template-columns: repeat(var(--cells, 5), minmax(0, 1fr));
  gap: 0.375rem 0.25rem;
}

@container (min-width: 19rem) {
  .key-cells {
    --cells: 10;
  }
}

@container (min-width: 48rem) {
  .key-cells {
    --cells: 20;
  }
}

.key-cell {
  display: flex;
  flex-direction: column;
  color: var(--bs-secondary-color);
  font-size: 0.75rem;
  text-align: center;
}

.key-cell > :is(input, b) {
  width: 100%;
  min-height: 2.25rem;
  padding: 0;
  border: 1px solid var(--qg-field-border);
  border-radius: var(--bs-border-radius-sm);
  background: var(--qg-field);
  color: var(--bs-body-color);
  font-size: 1rem;
  font-weight: 600;
  text-align: center;
  text-overflow: ellipsis;
  overflow-wrap: anywhere;
  align-content: center;
}

.key-cell > :is(b, input:read-only) {
  border-color: var(--bs-border-color);
  background: none;
}

.key-cell.is-long > :is(input, b) {
  font-size: 0.6875rem;
}

.key-cell.is-next > input {
  border-style: dashed;
}

.key-cell.is-dropped > input {
  color: var(--bs-secondary-color);
  text-decoration: line-through;
}

.key-cell.is-doubtful > :is(input, b) {
  border-color: var(--bs-warning-text-emphasis);
  background: var(--bs-warning-bg-subtle);
}

.key-cell.is-changed > input {
  border-color: var(--qg-accent);
  box-shadow: inset 0 -2px var(--qg-accent);
}

.question-heading {
  display: flex;
  flex: 1;
  flex-wrap: wrap;
  align-items: center;
  gap: 0.25rem 0.5rem;
  min-width: 0;
  min-height: 2.25rem;
  overflow-wrap: anywhere;
}

.question-text {
  margin: 0.25rem 0 0.5rem;
  white-space: pre-wrap;
}

.question-options {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(100%, max(16rem, 40%)), 1fr));
  gap: 0.125rem 0.75rem;
  margin: 0;
  padding: 0;
  white-space: pre-wrap;
}

.question-options > li {
  display: flex;
  gap: 0.5rem;
  padding: 0.25rem 0.5rem;
  border-radius: var(--bs-border-radius-sm);
}

.question-options > .is-right {
  background: var(--bs-success-bg-subtle);
  color: var(--bs-success-text-emphasis);
}

:is(.question-text, .question-options) mark {
  background: var(--bs-warning-bg-subtle);
  color: var(--bs-warning-text-emphasis);
}

.question-options svg {
  flex: none;
  margin-top: 0.25rem;
}

.option-field {
  display: grid;
  grid-template-columns: 3rem minmax(0, 1fr);
  align-items: center;
  clear: both;
  margin-bottom: 0.5rem;
}

.growing-field {
  field-sizing: content;
  max-height: 20rem;
}
