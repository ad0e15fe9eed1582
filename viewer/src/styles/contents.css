.contents {
  flex: 1 1 6rem;
  min-width: 0;
}

.contents h1 {
  display: block;
  margin: -6px;
  overflow: visible;
}

.contents button {
  display: flex;
  align-items: center;
  gap: 8px;
  max-width: 100%;
  min-height: 44px;
  padding: 2px 6px;
  border-radius: var(--radius-control);
  outline-offset: -2px;
  text-align: left;
}

.contents h1 span {
  min-width: 0;
}

.contents h1 bdi {
  display: block;
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.contents small {
  display: block;
  flex: none;
  color: var(--text-secondary);
  font-size: 0.8125rem;
  font-weight: 400;
}

.contents .icon {
  flex: none;
  color: var(--primary-ink);
  font-size: 20px;
}

.contents [aria-expanded='true'] .icon {
  transform: scaleY(-1);
}

.backdrop {
  position: fixed;
  top: 0;
  right: 0;
  bottom: 0;
  left: 0;
}

.contents nav {
  position: absolute;
  z-index: 1;
  top: calc(100% + 8px);
  right: 12px;
  left: 12px;
  max-width: 26rem;
  max-height: 65vh;
  overflow: auto;
  border: 1px solid var(--border);
  border-radius: var(--radius-card);
  background: var(--card);
  box-shadow: var(--shadow-raised);
}

.contents ol {
  margin: 0;
  padding: 6px;
  list-style: none;
  counter-reset: document;
}

.contents li button {
  width: 100%;
  padding: 10px;
}

.contents li button::before {
  flex: none;
  min-width: 1.25rem;
  color: var(--text-secondary);
  content: counter(document);
  counter-increment: document;
}

.contents li bdi {
  flex: 1;
  min-width: 0;
  overflow-wrap: break-word;
}

.contents [aria-current='true'] {
  background: var(--input);
  font-weight: 600;
}

/* Its height is HEADING in layout.ts. */
.heading {
  position: absolute;
  margin-top: -32px;
  overflow: hidden;
  font-size: min(1rem, 22px);
  line-height: 28px;
  text-align: left;
  text-overflow: ellipsis;
  white-space: nowrap;
}

@media (max-width: 23em) {
  .with-contents .mark {
    display: none;
  }
}
