import type { ReactElement, ReactNode } from "react";

const WRAP = { display: "flex" };

// This animation runs off the main thread. A CSS one would wake that thread for its events, and a
// smooth one would wake it sixty times a second, so it moves in steps.
function pulse(element: HTMLDivElement): () => void {
  const animation = element.animate(
    { opacity: [1, 0.25, 1] },
    { duration: 1600, iterations: Infinity, easing: "steps(14)" },
  );
  const lessMotion = matchMedia("(prefers-reduced-motion: reduce)");
  const follow = (): void => (lessMotion.matches ? animation.cancel() : animation.play());
  follow();
  lessMotion.addEventListener("change", follow);
  return () => {
    lessMotion.removeEventListener("change", follow);
    animation.cancel();
  };
}

export function Pulse({ children }: { children: ReactNode }): ReactElement {
  return (
    <div ref={pulse} style={WRAP}>
      {children}
    </div>
  );
}
