section > :not(h2) {
  margin: 16px;
  line-height: 24px;
}

ul {
  display: grid;
  gap: 8px;
  padding-inline-start: 20px;
}
