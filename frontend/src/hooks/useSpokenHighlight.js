import { useCallback, useEffect, useRef, useState } from "react";
import { addHighlight } from "../utils/lessonHighlights";
import {
  findScrollContainer,
  getScrollEventTarget,
  isRangeRevealed,
  revealRange,
  subscribeToUserScroll,
} from "../utils/scrolling";

/** Returns the spoken word and its sentence, or null when another text or nothing is spoken. */
function getSpokenRanges({ source, timeline, wordIndex }) {
  const word = source?.isTextDisplayed ? timeline?.script.words[wordIndex] : null;
  if (!word) return null;
  return { word: word.range, sentence: timeline.script.sentences[word.sentenceIndex].range };
}

/**
 * Highlights the player's word and sentence under `rootRef` without rendering, and scrolls after
 * them until the student scrolls. `renderKey` must change whenever the text is re-rendered.
 */
export default function useSpokenHighlight(rootRef, player, renderKey) {
  const [isFollowing, setIsFollowing] = useState(true);
  const isFollowingRef = useRef(true);

  const changeIsFollowing = useCallback((value) => {
    if (isFollowingRef.current === value) return;
    isFollowingRef.current = value;
    setIsFollowing(value);
  }, []);

  useEffect(() => {
    if (!player) return undefined;
    const root = rootRef.current;
    const container = findScrollContainer(root);
    let { navigationCount } = player.getState();
    let current = null;
    let wordHighlight = null;
    let sentenceHighlight = null;
    // The words of a sentence that is wholly on screen need no measuring.
    let isSentenceRevealed = false;

    function revealWord() {
      // A column header is spoken with each cell; scrolling back to it would hide the cell.
      const isHeaderWord = current?.word.blockId !== current?.sentence.blockId;
      const target = isHeaderWord ? sentenceHighlight : wordHighlight;
      if (!target) return;
      revealRange(container, target.domRange);
      isSentenceRevealed = isRangeRevealed(container, sentenceHighlight.domRange);
    }

    function updateHighlights() {
      const state = player.getState();
      const hasNavigated = state.navigationCount !== navigationCount;
      navigationCount = state.navigationCount;
      if (hasNavigated) changeIsFollowing(true);

      const next = getSpokenRanges(state);
      if (next?.word === current?.word) return;
      if (next?.sentence !== current?.sentence) {
        sentenceHighlight?.remove();
        sentenceHighlight = next && addHighlight(root, "spoken-sentence", next.sentence);
        isSentenceRevealed = false;
      }
      wordHighlight?.remove();
      wordHighlight = next && addHighlight(root, "spoken-word", next.word);
      current = next;
      if (isFollowingRef.current && !isSentenceRevealed) revealWord();
    }

    function handleScroll() {
      isSentenceRevealed = false;
    }

    updateHighlights();
    const scrollTarget = getScrollEventTarget(container);
    scrollTarget.addEventListener("scroll", handleScroll, { passive: true });
    const unsubscribeFromPlayer = player.subscribe(updateHighlights);
    const unsubscribeFromScroll = subscribeToUserScroll(container, () => changeIsFollowing(false));
    return () => {
      scrollTarget.removeEventListener("scroll", handleScroll);
      unsubscribeFromPlayer();
      unsubscribeFromScroll();
      wordHighlight?.remove();
      sentenceHighlight?.remove();
    };
    // `isFollowing` is a dependency so that following again scrolls at once.
  }, [rootRef, player, renderKey, isFollowing, changeIsFollowing]);

  return [isFollowing, changeIsFollowing];
}
