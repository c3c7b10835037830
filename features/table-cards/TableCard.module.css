/* Sized by its own height, so that one design is both a card and a sign, on either paper. */
.card {
  container-type: size;
  /* A browser that enlarges text must not spill it over the settings. */
  overflow: hidden;
  text-size-adjust: none;
}

.face {
  box-sizing: border-box;
  height: 100%;
  display: flex;
  flex-direction: column;
  align-items: center;
  justify-content: center;
  gap: 2cqh;
  /* Printers leave about 6 mm bare. */
  padding: 5cqh 8cqw;
  color: var(--body);
  font-size: 2.4cqh;
  line-height: 1.45;
  text-align: center;
  text-wrap: balance;
  overflow-wrap: anywhere;
}

.face :is(h2, h3, p) {
  margin: 0;
}

.face h2 {
  margin-bottom: 1cqh;
  color: var(--ink);
  font-size: calc(6cqh * var(--fit));
  line-height: 1.15;
}

.face h3 {
  margin-bottom: 0.8cqh;
  color: var(--coralText);
  font-size: 4.2cqh;
  line-height: 1.25;
}

.face small {
  color: var(--quiet);
  font-size: 1.9cqh;
}

.code {
  --code-outline: 0.35cqh solid var(--charcoal);
  width: 43cqh;
}
