import PropTypes from "prop-types";
import { useLayoutEffect, useRef } from "react";
import useLazyModule from "../../hooks/useLazyModule";

const importRenderer = () => import("./renderEquation");

/** An equation as MathML. It shows its TeX source until the renderer loads. */
export default function Equation({ tex, isDisplayed }) {
  const elementRef = useRef(null);
  const renderer = useLazyModule(importRenderer);

  useLayoutEffect(() => {
    if (renderer) renderer.renderEquation(elementRef.current, tex, isDisplayed);
    else elementRef.current.textContent = tex;
  }, [renderer, tex, isDisplayed]);

  const equation = <span ref={elementRef} data-object="" dir="ltr" className="lesson-equation" />;
  if (!isDisplayed) return equation;
  return (
    <span data-scrolls-horizontally="" className="lesson-display-equation">
      {equation}
    </span>
  );
}

Equation.propTypes = {
  tex: PropTypes.string.isRequired,
  isDisplayed: PropTypes.bool.isRequired,
};
