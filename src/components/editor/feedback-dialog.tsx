import { Angry, Frown, Laugh, Meh, Smile } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { useForm } from "@/hooks/use-action";
import { Button } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { TextArea } from "../ui/field";

const FACES = [Angry, Frown, Meh, Smile, Laugh];

export function FeedbackDialog({ onClose }: { onClose: () => void }) {
  const t = useTranslations("editor.feedback");
  const [rating, setRating] = useState(0);
  const form = useForm<"message">(async ({ message }) => {
    await api("POST", "feedback", { feedback: { rating, message } });
    toast.success(t("thanks"));
    onClose();
  });

  return (
    <Dialog
      title={t("title")}
      description={t("step", { step: rating ? 2 : 1 })}
      onClose={onClose}
      form={form.props}
      actions={
        rating > 0 && (
          <Button type="submit" variant="primary" busy={form.busy}>
            {t("send")}
          </Button>
        )
      }
    >
      <div role="group" aria-label={t("title")} className="grid grid-cols-5 gap-1.5">
        {FACES.map((Face, index) => (
          <Button
            key={index}
            aria-pressed={rating === index + 1}
            onClick={() => setRating(index + 1)}
            className="flex-col gap-1 px-0 py-3 text-xs aria-pressed:border-primary aria-pressed:text-link aria-pressed:ring-1 [&>svg]:size-7"
          >
            <Face />
            {t("rating", { rating: index + 1 })}
          </Button>
        ))}
      </div>
      {rating > 0 && (
        <TextArea label={t(rating > 3 ? "askLiked" : "askDisliked")} rows={4} autoFocus {...form.field("message")} />
      )}
      <Failure error={form.error} />
    </Dialog>
  );
}
