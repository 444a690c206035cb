import { css } from "../../css";

export const styles = css`
  .pl-posts {
    display: grid;
    grid-template-columns: repeat(auto-fill, minmax(min(100%, 290px), 1fr));
    gap: clamp(36px, 4cqi, 52px) clamp(24px, 3cqi, 36px);
  }
  article,
  article div {
    display: flex;
    flex-direction: column;
    gap: 8px;
  }
  article {
    position: relative;
    gap: 18px;
  }
  article:not(:has(img)),
  .pl-no-posts {
    padding: clamp(24px, 2.6cqi, 36px);
    border-radius: var(--pl-boxCorner);
    background: var(--pl-tint);
  }
  img {
    aspect-ratio: 3/2;
  }
  .pl-note {
    color: var(--pl-quiet);
    font-size: 14px;
  }
  article a:not(:hover) {
    text-decoration: none;
  }
  article a::after {
    content: "";
    position: absolute;
    inset: 0;
  }
  .pl-no-posts {
    padding-block: clamp(48px, 6cqi, 84px);
    text-align: center;
  }
  .pl-button {
    justify-self: start;
  }
  @container (min-width: 680px) {
    &[data-layout="cards"] .pl-posts:has(img) article[data-initial],
    &[data-layout="spotlight"] .pl-posts:has(article + article img) article + article[data-initial] {
      padding: 0;
      background: none;
      &::before {
        content: attr(data-initial) / "";
        display: grid;
        place-items: center;
        aspect-ratio: 3/2;
        border-radius: var(--pl-boxCorner);
        background: var(--pl-tint);
        color: var(--pl-quiet);
        font: var(--pl-headingWeight) 88px/1 var(--pl-headingFont);
      }
    }
  }
  @container (min-width: 760px) {
    &[data-layout="rows"] article,
    &[data-layout="spotlight"] article:first-child,
    article:only-child {
      grid-column: 1/-1;
      flex-direction: row;
      align-items: center;
      gap: 4cqi;
      img {
        width: 56%;
      }
      div {
        flex: 1;
      }
      .pl-subtitle {
        font-size: clamp(26px, 2.8cqi, 38px);
      }
    }
    &[data-layout="rows"] .pl-posts article img {
      width: 30%;
    }
  }
`;
