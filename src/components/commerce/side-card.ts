/** Sticks below the masthead, and rises only as far as that shrinks, which with reduced motion is not at all. */
export const sideCardClasses = "lg:sticky lg:top-[calc(15.5rem-var(--shrink)*32px)] lg:shrinks-on-scroll";
