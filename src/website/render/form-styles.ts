import { css } from "../css";

/** Nest these in the styles of any section or page that has a `.pl-form`. */
export const formStyles = css`
  .pl-form {
    display: grid;
    align-content: start;
    gap: 20px;
    text-align: start;
    label {
      display: grid;
      gap: 6px;
      font-size: 15px;
      font-weight: 700;
    }
    label:has([type="checkbox"], [type="radio"]) {
      grid-template-columns: auto 1fr;
      align-items: center;
      gap: 4px 12px;
      font: inherit;
    }
    input,
    select,
    textarea {
      width: 100%;
      min-width: 0;
      padding: 13px 16px;
      border: 1px solid color-mix(in srgb, var(--pl-ink) 55%, var(--pl-ground));
      border-radius: min(12px, var(--pl-boxCorner));
      background: var(--pl-ground);
      color: inherit;
      font: 400 17px/1.6 var(--pl-bodyFont);
      accent-color: var(--pl-button);
    }
    [type="checkbox"],
    [type="radio"] {
      width: 24px;
      height: 24px;
    }
    textarea {
      resize: vertical;
    }
    [aria-invalid="true"] {
      border: 2px solid var(--pl-ink);
    }
    :focus-visible {
      outline: 2px solid var(--pl-ink);
      outline-offset: 2px;
    }
    button {
      justify-self: start;
      font: 700 17px/1.6 var(--pl-bodyFont);
      cursor: pointer;
    }
  }
  .pl-problem {
    grid-column: 1/-1;
    justify-self: start;
    padding: 2px 10px;
    border-radius: 6px;
    background: #b3261e;
    color: #fff;
    font-size: 15px;
    font-weight: 400;
  }
`;

/** For `FormView`, after those above. */
export const ownerFormStyles = css`
  [data-required]::after {
    content: " *" / "";
  }
  [data-type="checkbox"] input {
    order: -1;
  }
  .pl-thanks {
    padding: clamp(24px, 4cqi, 44px);
    border-radius: var(--pl-boxCorner);
    background: var(--pl-tint);
    white-space: pre-line;
  }
  .pl-notice .pl-form:has(label) {
    width: min(100%, 520px);
    margin-top: 16px;
    button {
      justify-self: stretch;
    }
  }
  @container (min-width: 560px) {
    .pl-form:has(> [data-type="email"]:only-of-type) {
      grid-template-columns: minmax(50%, 1fr) auto;
      align-items: start;
      gap: 12px;
      button {
        grid-area: 1/2;
        margin-top: 30px;
        padding-block: 12px;
      }
    }
  }
`;
