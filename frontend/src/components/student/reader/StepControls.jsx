import { ArrowLeft, ArrowRight, Check, PartyPopper } from "lucide-react";
import PropTypes from "prop-types";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import Alert from "../../common/Alert";
import Button from "../../common/Button";
import ProgressBar from "../../common/ProgressBar";

const revealElement = (element) => void element?.scrollIntoView({ block: "nearest" });

/** Back, Next and the progress through a lesson's steps. The last step has Finish. */
export default function StepControls({ stepIndex, stepCount, onStepChange, onFinish }) {
  const { t } = useTranslation("student");
  const [isFinished, setIsFinished] = useState(false);
  const isLastStep = stepIndex === stepCount - 1;
  const stepLabel = t("steps.position", { number: stepIndex + 1, total: stepCount });

  function handleNext() {
    if (!isLastStep) {
      onStepChange(stepIndex + 1);
    } else {
      setIsFinished(true);
      onFinish();
    }
  }

  return (
    <>
      <div className="flex flex-wrap items-center gap-x-5 gap-y-3">
        {/* aria-disabled keeps focus on the button when it reaches the first step. */}
        <Button
          variant="secondary"
          icon={ArrowLeft}
          aria-disabled={stepIndex === 0}
          onClick={() => stepIndex > 0 && onStepChange(stepIndex - 1)}
          className="max-sm:grow"
        >
          {t("common:actions.back")}
        </Button>
        <div className="grow max-sm:order-first max-sm:w-full">
          <p role="status" className="mb-1 text-center font-semibold">
            {stepLabel}
          </p>
          <ProgressBar
            label={t("steps.progress")}
            value={stepIndex + 1}
            max={stepCount}
            valueText={stepLabel}
            tone="accent"
          />
        </div>
        <Button
          endIcon={isLastStep ? Check : ArrowRight}
          onClick={handleNext}
          className="max-sm:grow"
        >
          {isLastStep ? t("steps.finish") : t("common:actions.next")}
        </Button>
      </div>
      {isFinished && isLastStep && (
        <div ref={revealElement}>
          <Alert tone="success" icon={PartyPopper} title={t("steps.finishedTitle")} isLive>
            {t("steps.finishedMessage")}
          </Alert>
        </div>
      )}
    </>
  );
}

StepControls.propTypes = {
  stepIndex: PropTypes.number.isRequired,
  stepCount: PropTypes.number.isRequired,
  onStepChange: PropTypes.func.isRequired,
  onFinish: PropTypes.func.isRequired,
};
