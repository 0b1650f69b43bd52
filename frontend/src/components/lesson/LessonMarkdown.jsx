import clsx from "clsx";
import PropTypes from "prop-types";
import { useMemo, useRef } from "react";
import useScrollerTabStops from "../../hooks/useScrollerTabStops";
import { parseLesson, selectBlocks } from "../../utils/markdown/parseLesson";
import { splitIntoChunks } from "../../utils/markdown/splitIntoChunks";
import { groupByBlockId } from "../../utils/textRanges";
import "./lesson.css";
import "./highlights.css";
import LessonBlocks from "./LessonBlocks";
import LessonChunks from "./LessonChunks";
import { assignHeadingTags } from "./renderBlocks";

const MIN_CHUNK_COUNT = 6;

function selectVisibleContent(content, blockIdsKey) {
  const { nodes, blocks } = parseLesson(content);
  if (blockIdsKey === undefined) return { nodes, blocks };
  const blockIds = new Set(blockIdsKey.split(" "));
  return {
    nodes: selectBlocks(nodes, blockIds),
    blocks: blocks.filter((block) => blockIds.has(block.id)),
  };
}

/**
 * Renders lesson Markdown as React elements, each leaf with its `data-block-id`.
 * With `capsuleWords`, a Map from block id to words, each word is drawn in a capsule.
 */
export default function LessonMarkdown({
  content,
  mediaUrls = null,
  language = undefined,
  blockIds = null,
  hasCaptions = false,
  headingOffset = 1,
  isCompact = false,
  replacements = null,
  capsuleWords = null,
  renderInlinePicture = null,
  renderedLength = Infinity,
  targetBlockId = null,
}) {
  const rootRef = useRef(null);
  useScrollerTabStops(rootRef);
  const blockIdsKey = blockIds?.join(" ");
  const { nodes, blocks } = useMemo(
    () => selectVisibleContent(content, blockIdsKey),
    [content, blockIdsKey],
  );
  const chunks = useMemo(() => splitIntoChunks(nodes), [nodes]);
  const options = useMemo(
    () => ({
      mediaUrls,
      hasCaptions,
      headingTags: assignHeadingTags(blocks, headingOffset),
      replacementsByBlockId: groupByBlockId(replacements ?? []),
      capsuleWords,
      renderInlinePicture,
    }),
    [
      blocks,
      mediaUrls,
      hasCaptions,
      headingOffset,
      replacements,
      capsuleWords,
      renderInlinePicture,
    ],
  );

  return (
    <div
      ref={rootRef}
      lang={language}
      dir="auto"
      className={clsx(
        "lesson reading-text",
        isCompact && "lesson-compact",
        capsuleWords && "lesson-capsules",
      )}
    >
      {chunks.length < MIN_CHUNK_COUNT ? (
        <LessonBlocks nodes={nodes} options={options} />
      ) : (
        <LessonChunks
          chunks={chunks}
          options={options}
          renderedLength={renderedLength}
          targetBlockId={targetBlockId}
        />
      )}
    </div>
  );
}

LessonMarkdown.propTypes = {
  content: PropTypes.string.isRequired,
  mediaUrls: PropTypes.objectOf(PropTypes.string),
  language: PropTypes.string,
  blockIds: PropTypes.arrayOf(PropTypes.string),
  hasCaptions: PropTypes.bool,
  headingOffset: PropTypes.number,
  isCompact: PropTypes.bool,
  replacements: PropTypes.arrayOf(PropTypes.shape({ range: PropTypes.object.isRequired })),
  capsuleWords: PropTypes.instanceOf(Map),
  renderInlinePicture: PropTypes.func,
  /** With `targetBlockId`, limits how much of a long lesson is rendered; see LessonChunks. */
  renderedLength: PropTypes.number,
  targetBlockId: PropTypes.string,
};
