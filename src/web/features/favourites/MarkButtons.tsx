import { Button } from "@mantine/core";
import { Eye, EyeOff, Star } from "lucide-react";

import { toast } from "#web/lib/toast.tsx";
import { IconButton } from "#web/ui/IconButton.tsx";

import classes from "./MarkButtons.module.css";
import { useMark } from "./marks.ts";

interface RowButtonProps {
  investor: { id: string; name: string };
  tabIndex: number;
}

export function RowStar({ investor, tabIndex }: RowButtonProps) {
  const { isOn, toggle } = useMark("favourite", investor.id);
  return (
    <IconButton
      icon={Star}
      className={classes.star}
      title={isOn ? "Remove from favourites" : "Add to favourites"}
      aria-label={`Favourite ${investor.name}`}
      aria-pressed={isOn}
      tabIndex={tabIndex}
      onClick={() => toggle()}
    />
  );
}

export function RowExclude({ investor: { id, name }, tabIndex }: RowButtonProps) {
  const { isOn, toggle } = useMark("excluded", id);
  const [verb, outcome] = isOn
    ? ["Restore", `${name} is back in your results.`]
    : ["Exclude", `${name} is hidden from your results. The list's Excluded view can restore it.`];
  return (
    <IconButton
      icon={isOn ? Eye : EyeOff}
      title={verb}
      aria-label={`${verb} ${name}`}
      tabIndex={tabIndex}
      onClick={() => toggle(() => toast("success", outcome))}
    />
  );
}

/** Favourite and Exclude, for a profile. */
export function MarkButtons({ investorId }: { investorId: string }) {
  const [favourite, excluded] = [useMark("favourite", investorId), useMark("excluded", investorId)];
  return (
    <>
      <Button
        variant="default"
        className={classes.star}
        leftSection={<Star size={16} aria-hidden />}
        aria-pressed={favourite.isOn}
        onClick={() => favourite.toggle()}
      >
        Favourite
      </Button>
      <Button
        variant={excluded.isOn ? "light" : "default"}
        color="yellow"
        leftSection={<EyeOff size={16} aria-hidden />}
        title={excluded.isOn ? "Show it in your results again" : "Hide it from your results"}
        onClick={() => excluded.toggle()}
      >
        {excluded.isOn ? "Excluded" : "Exclude"}
      </Button>
    </>
  );
}
