.case {
  display: grid;
  flex: 1;
  grid-template-columns: minmax(0, 1fr) 320px;
  gap: 16px;
}

/* The two fronts, which hold most of what is read, get the upper row to themselves. */
.pictures {
  position: relative;
  display: grid;
  grid-template-rows: repeat(2, minmax(260px, 1fr));
  grid-template-columns: repeat(6, minmax(0, 1fr));
  gap: 8px;
}

.picture {
  display: flex;
  flex-direction: column;
  grid-column: span 2;
  container-type: inline-size;
  min-width: 0;
  margin: 0;
  border: var(--hairline);
  background: var(--surface);
}

.picture:nth-child(-n + 2) {
  grid-column: span 3;
}

.picture[data-enlarged] {
  position: absolute;
  inset: 0;
  grid-column: auto;
}

.pictures:has([data-enlarged]) .picture:not([data-enlarged]) {
  visibility: hidden;
}

.picture figcaption {
  display: flex;
  align-items: center;
  min-height: var(--control-height);
  padding-left: 8px;
}

.picture figcaption strong {
  flex: 1;
  margin-left: 8px;
  line-height: 1.1;
}

.frame {
  flex: 1;
  container-type: size;
  overflow: auto;
  background: var(--raised);
  cursor: grab;
  scrollbar-width: none;
}

.stage {
  --width: calc(var(--zoom) * 100cqw);
  --height: calc(var(--zoom) * 100cqh);
  position: relative;
  width: var(--width);
  height: var(--height);
  overflow: clip;
}

.stage img {
  position: absolute;
  top: 50%;
  left: 50%;
  width: var(--width);
  height: var(--height);
  object-fit: contain;
  transform: translate(-50%, -50%) rotate(calc(var(--turns) * 90deg));
}

.stage img[data-sideways] {
  width: var(--height);
  height: var(--width);
}

.side {
  display: grid;
  gap: 16px;
  align-content: start;
}

.keys {
  display: flex;
  flex-wrap: wrap;
  gap: 8px 12px;
  margin: 0;
  color: var(--muted);
}

@media (max-width: 1200px) {
  .case {
    grid-template-rows: 1fr auto;
    grid-template-columns: minmax(0, 1fr);
  }

  .side {
    grid-template-columns: repeat(2, minmax(0, 1fr));
  }

  .side > :not(section) {
    grid-column: 1 / -1;
  }
}

@media (width < 600px) {
  .pictures {
    grid-template-rows: repeat(5, 280px);
  }

  .pictures > figure.picture {
    grid-column: 1 / -1;
  }

  .pictures > figure.picture[data-enlarged] {
    position: fixed;
    z-index: 1;
  }

  .side {
    grid-template-columns: minmax(0, 1fr);
  }
}

/* A small tile keeps only Rotate and Enlarge. */
@container (width < 320px) {
  .picture figcaption button:nth-of-type(-n + 2) {
    display: none;
  }
}
