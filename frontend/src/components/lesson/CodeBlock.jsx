import PropTypes from "prop-types";
import useLazyModule from "../../hooks/useLazyModule";

const importHighlighter = () => import("./highlightCode");

/** A code block. It is plain text until the highlighter loads, and without a `codeLanguage`. */
export default function CodeBlock({ blockId, code, codeLanguage }) {
  const highlighter = useLazyModule(codeLanguage ? importHighlighter : null);

  return (
    <pre data-scrolls-horizontally="" className="lesson-code">
      <code data-block-id={blockId} dir="ltr">
        {highlighter ? highlighter.highlightCode(code, codeLanguage) : code}
      </code>
    </pre>
  );
}

CodeBlock.propTypes = {
  blockId: PropTypes.string.isRequired,
  code: PropTypes.string.isRequired,
  codeLanguage: PropTypes.string.isRequired,
};
