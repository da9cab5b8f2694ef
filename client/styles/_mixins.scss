$masthead-height: 128px;

@mixin phone {
  @media (width < 720px) {
    @content;
  }
}

// Too narrow for a side column.
@mixin narrow {
  @media (width < 1000px) {
    @content;
  }
}

@mixin masthead-stays {
  @media (width >= 720px) and (height >= 560px) {
    @content;
  }
}

@mixin masthead-scrolls {
  @media (width < 720px), (height < 560px) {
    @content;
  }
}

// On a touch screen a plain :hover would stay on after a tap.
@mixin hover {
  @media (hover: hover) {
    &:hover {
      @content;
    }
  }
}

@mixin one-line {
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}

@mixin clamp-lines($line-count) {
  display: -webkit-box;
  overflow: hidden;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: $line-count;
}

// Links need their darker colour on this background.
@mixin band {
  --link: var(--link-band);

  background: var(--band);
}
