@use 'mixins';

:root {
  --gutter: 24px;
  --inset: 20px;
  --control: 40px;

  @include mixins.phone {
    --gutter: 16px;
    --inset: 16px;
    --control: 44px;
  }
}

*,
::before,
::after {
  box-sizing: border-box;
}

body {
  margin: 0;
  background: var(--canvas);
  color: var(--text);
  font: 14px / 22px var(--fonts);
  overflow-wrap: break-word;
  text-size-adjust: 100%;
}

h1,
h2,
h3,
p,
ul,
ol,
dl,
dd,
figure {
  margin: 0;
}

h1 {
  font-size: 20px;
  font-weight: 400;
  line-height: 32px;
  overflow-wrap: anywhere;

  @include mixins.phone {
    font-size: 18px;
    line-height: 30px;
  }
}

h2,
h3,
b,
strong {
  font-size: inherit;
  font-weight: 500;
}

a {
  color: var(--link);
  text-decoration: none;
  text-underline-offset: 3px;

  p > &,
  &:hover {
    text-decoration: underline;
  }
}

button,
input,
select,
textarea {
  color: inherit;
  font: inherit;
}

button {
  padding: 0;
  border: 0;
  background: none;
  cursor: pointer;
}

mark {
  padding: 0 2px;
  background: var(--mark);
  color: inherit;
  font-weight: 500;
  box-decoration-break: clone;
}

:focus-visible {
  outline: 2px solid var(--link);
  outline-offset: 2px;
}

// Whatever takes the focus is scrolled clear of the masthead.
app-masthead + main * {
  scroll-margin-top: mixins.$masthead-height + 24px;
}

main:focus-visible {
  outline-offset: -2px;
}

[dir='rtl'] app-icon[data-name^='chevron_'] {
  transform: scaleX(-1);
}

// A result's left-to-right text keeps its direction, but shares the edge of the interface's text.
[dir='rtl'] article,
[dir='rtl'] app-picture-tile {
  text-align: right;
}

.our-name {
  color: var(--logo);
  font-family: 'Doorbeen Name', sans-serif;
}

.language-name {
  font-family: 'Language Names', var(--fonts);
}

.muted {
  color: var(--muted);
  font-size: 13px;
}

.plain-list {
  padding: 0;
  list-style: none;
}

.visually-hidden {
  position: absolute;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
  white-space: nowrap;
}

// A line of facts joined by bullets.
.facts {
  display: flex;
  flex-wrap: wrap;
  color: var(--muted);
  font-size: 13px;

  > :not(:last-child)::after {
    content: '•';
    margin: 0 8px;
    color: var(--muted);
    font-weight: 400;
  }
}
