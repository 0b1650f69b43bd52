import { useQueryClient } from "@tanstack/react-query";
import clsx from "clsx";
import { ChevronDown } from "lucide-react";
import PropTypes from "prop-types";
import { useEffect, useRef, useState } from "react";
import { flushSync } from "react-dom";
import { useTranslation } from "react-i18next";
import Button from "../../common/Button";
import { progressPropType } from "../propTypes";
import ReadingTime from "../ReadingTime";
import TopicPicture from "../TopicPicture";
import ChoiceTile from "./ChoiceTile";
import { LESSON_MODULE_QUERY } from "./lessonModuleQuery";
import TopicStatus from "./TopicStatus";

const INITIAL_TOPIC_COUNT = 6;
// A screen reader can click with no pointer or key event.
const INPUT_EVENT_TYPES = ["pointermove", "pointerdown", "keydown", "click"];

/** Lists one subject's topics with their progress. The first input prefetches the reader's code. */
export default function TopicList({
  subject,
  topics,
  selectedTopic = null,
  progressItems = null,
  isLarge = false,
  onPrefetchTopic,
  onSelectTopic,
}) {
  const { t } = useTranslation("student");
  const queryClient = useQueryClient();
  const listRef = useRef(null);
  const [isShowingAll, setIsShowingAll] = useState(false);
  if (
    !isShowingAll &&
    topics.findIndex(({ topic }) => topic === selectedTopic) >= INITIAL_TOPIC_COUNT
  ) {
    setIsShowingAll(true);
  }
  const visibleTopics = isShowingAll ? topics : topics.slice(0, INITIAL_TOPIC_COUNT);

  useEffect(() => {
    const controller = new AbortController();
    function prefetchReader() {
      controller.abort();
      queryClient.prefetchQuery(LESSON_MODULE_QUERY);
    }
    for (const type of INPUT_EVENT_TYPES) {
      window.addEventListener(type, prefetchReader, { signal: controller.signal });
    }
    return () => controller.abort();
  }, [queryClient]);

  function prefetchTopic(topic) {
    queryClient.prefetchQuery(LESSON_MODULE_QUERY);
    onPrefetchTopic(topic);
  }

  function showAllTopics() {
    flushSync(() => setIsShowingAll(true));
    listRef.current.querySelectorAll("button")[INITIAL_TOPIC_COUNT].focus();
  }

  return (
    <>
      <ul
        ref={listRef}
        className={clsx(
          "grid gap-3",
          isLarge
            ? "grid-cols-[repeat(auto-fill,minmax(min(24rem,100%),1fr))]"
            : "grid-cols-[repeat(auto-fill,minmax(min(17rem,100%),1fr))]",
        )}
      >
        {visibleTopics.map(({ topic, language, lessonId, readingMinutes }) => (
          <li key={lessonId}>
            <ChoiceTile
              label={topic}
              labelLanguage={language}
              renderPicture={(className) => (
                <TopicPicture lesson={{ subject, topic, language }} className={className} />
              )}
              isSelected={topic === selectedTopic}
              isLarge={isLarge}
              onClick={() => onSelectTopic(topic)}
              onPointerEnter={() => prefetchTopic(topic)}
              onFocus={() => prefetchTopic(topic)}
            >
              {progressItems && (
                <TopicStatus progress={progressItems.find((item) => item.lessonId === lessonId)} />
              )}{" "}
              <ReadingTime minutes={readingMinutes} />
            </ChoiceTile>
          </li>
        ))}
      </ul>
      {visibleTopics.length < topics.length && (
        <Button
          variant="secondary"
          size={isLarge ? "lg" : "md"}
          icon={ChevronDown}
          onClick={showAllTopics}
          className="mt-3 w-full"
        >
          {t("topics.showAll", { total: topics.length })}
        </Button>
      )}
    </>
  );
}

TopicList.propTypes = {
  subject: PropTypes.string.isRequired,
  topics: PropTypes.arrayOf(
    PropTypes.shape({
      topic: PropTypes.string.isRequired,
      language: PropTypes.string,
      lessonId: PropTypes.number.isRequired,
      readingMinutes: PropTypes.number.isRequired,
    }),
  ).isRequired,
  selectedTopic: PropTypes.string,
  progressItems: PropTypes.arrayOf(progressPropType),
  isLarge: PropTypes.bool,
  onPrefetchTopic: PropTypes.func.isRequired,
  onSelectTopic: PropTypes.func.isRequired,
};
