.find {
  display: flex;
  flex: 1 0 100%;
  flex-wrap: wrap;
  align-items: center;
}

/* Below 16 px, iOS zooms the whole page into a focused field. */
.find input {
  flex: 1 1 6rem;
  width: 0;
  height: 44px;
  margin-right: 4px;
  padding: 0 12px;
  border-radius: var(--radius-control);
  outline-offset: -2px;
  background: var(--input);
  color: var(--text);
  font-size: 1rem;
}

.find p {
  flex: 1 0 100%;
  min-height: 1.5em;
  padding: 4px 12px 0;
  color: var(--text-secondary);
  font-size: 0.875rem;
  line-height: 1.2;
}

.bar > .tool {
  margin: -6px;
}

.marks {
  position: absolute;
  top: 50%;
  left: 50%;
}

/* Paper is white in either scheme. */
.marks span {
  position: absolute;
  border-radius: 2px;
  background: rgb(255 196 0 / 40%);
  forced-color-adjust: none;
}

.marks .current {
  outline: 2px solid #d95f00;
}
