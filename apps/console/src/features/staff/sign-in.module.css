.page {
  display: grid;
  grid-template-columns: minmax(0, 1.1fr) minmax(0, 1fr);
  min-height: 100dvh;
}

.poster {
  display: flex;
  flex-direction: column;
  justify-content: space-between;
  gap: 24px;
  padding: 32px 40px 72px;
  background:
    repeating-linear-gradient(-45deg, var(--lime) 0 17px, transparent 17px 34px) bottom / 100% 32px no-repeat,
    var(--asphalt);
  color: var(--dark-ink);
}

.cities {
  margin: 0;
  padding: 0;
  font: 700 clamp(2.5rem, 9vh, 5rem) / 0.98 var(--condensed);
  list-style: none;
  text-transform: uppercase;
}

.form {
  width: min(400px, 100%);
  margin: auto;
  padding: 32px 16px;
}

@media (max-width: 900px) {
  .page {
    grid-template: auto 1fr / minmax(0, 1fr);
  }

  .poster {
    padding: 24px 24px 56px;
  }

  .cities {
    display: none;
  }

  .form {
    margin-top: 6vh;
  }
}
