@page labels {
  size: A4;
  margin: 0;
}

.sheets {
  display: flex;
  flex-wrap: wrap;
  gap: 16px;
  justify-content: safe center;
  overflow-x: auto;
}

/* The common A4 sheet of 3 by 7 labels. It is paper, so it is white in both schemes. */
.sheet {
  display: grid;
  flex: none;
  grid-template-columns: repeat(3, 63.5mm);
  grid-auto-rows: 38.1mm;
  column-gap: 2.5mm;
  width: 210mm;
  margin: 0;
  padding: 15.15mm 7.25mm;
  background: #fff;
  box-shadow: inset 0 0 0 1px var(--line);
  color: #000;
  list-style: none;
}

.label {
  display: grid;
  grid-template-columns: 35mm minmax(0, 1fr);
  align-items: center;
  padding: 1.5mm 2mm 1.5mm 1mm;
  outline: 1px dashed #ccc;
  outline-offset: -0.5px;
}

.label strong {
  display: block;
  margin-bottom: 1.5mm;
  padding-bottom: 1.5mm;
  border-bottom: 0.6mm solid;
  font: 700 6mm / 1 var(--condensed);
  overflow-wrap: anywhere;
}

.label strong[data-long] {
  font-size: 4.5mm;
}

.label span {
  display: block;
  font-size: 2.8mm;
  line-height: 1.3;
}

.label span[lang] {
  font-weight: 600;
}

@media screen and (width < 850px) {
  .sheet {
    grid-template-columns: repeat(auto-fit, 63.5mm);
    justify-content: center;
    width: 100%;
    padding: 4mm;
  }
}

@media print {
  /* Only the labels print, and at the paper's own corner. */
  :root:has(.sheets),
  :root :has(.sheets) {
    padding: 0;
    overflow: visible;
    background: none;
    color-scheme: light;
    page: labels;
  }

  :root :has(> .sheets) {
    display: block;
    min-height: 0;
  }

  :has(> .sheets) > :not(.sheets) {
    display: none;
  }

  .sheets {
    display: block;
    overflow: visible;
  }

  .sheet {
    padding-bottom: 0;
    box-shadow: none;
    break-inside: avoid;
  }

  .sheet + .sheet {
    break-before: page;
  }

  .label {
    outline: 0;
  }
}
