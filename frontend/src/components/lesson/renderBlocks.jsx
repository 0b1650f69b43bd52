import CodeBlock from "./CodeBlock";
import { renderInline } from "./renderInline";

const MAX_HEADING_LEVEL = 6;

const isHeading = (block) => block.tag.startsWith("h");
const getHeadingLevel = (block) => Number(block.tag[1]);

/** Returns each heading's tag by block id. Screen reader users navigate by level, so none is skipped. */
export function assignHeadingTags(blocks, headingOffset) {
  const tags = new Map();
  const openLevels = [];
  for (const block of blocks.filter(isHeading)) {
    const level = getHeadingLevel(block);
    while (openLevels.at(-1) >= level) openLevels.pop();
    const depth = openLevels.push(level);
    tags.set(block.id, `h${Math.min(depth + headingOffset, MAX_HEADING_LEVEL)}`);
  }
  return tags;
}

function renderLeaf(block, key, options) {
  const { id, tag, text } = block;
  if (tag === "code") {
    return <CodeBlock key={key} blockId={id} code={text} codeLanguage={block.codeLanguage} />;
  }
  const attributes = { "data-block-id": id };
  let Tag = tag;
  if (tag === "th" || tag === "td") {
    attributes["data-alignment"] = block.alignment;
    // An empty corner cell heads nothing.
    if (!text) Tag = "td";
    if (Tag === "th") attributes.scope = "col";
  } else {
    attributes.dir = "auto";
  }
  if (isHeading(block)) {
    attributes["data-level"] = getHeadingLevel(block);
    Tag = options.headingTags.get(id);
  }
  return (
    <Tag key={key} {...attributes}>
      {renderInline(block, options)}
    </Tag>
  );
}

function renderNode(node, index, options) {
  // The line makes the key differ between steps, so React does not reuse another block's state.
  const key = `${node.line}-${index}`;
  if (node.id) return renderLeaf(node, key, options);
  if (node.tag === "hr") return <hr key={key} />;
  const children = renderBlocks(node.children, options);
  if (node.tag === "table") {
    return (
      <div key={key} data-scrolls-horizontally="" className="lesson-table">
        <table>{children}</table>
      </div>
    );
  }
  const Tag = node.tag;
  return (
    <Tag key={key} value={node.number}>
      {children}
    </Tag>
  );
}

/** Returns the React elements of `parseLesson` nodes. See LessonMarkdown for `options`. */
export function renderBlocks(nodes, options) {
  return nodes.map((node, index) => renderNode(node, index, options));
}
