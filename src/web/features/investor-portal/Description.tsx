import { Spoiler, Text } from "@mantine/core";

import classes from "./Fund.module.css";

/** A long one is folded, so that it does not push the documents off a phone's screen. */
export function Description({ text }: { text: string }) {
  return (
    text && (
      <Spoiler maxHeight={110} showLabel="Read more" hideLabel="Show less">
        <Text className={classes.prose}>{text}</Text>
      </Spoiler>
    )
  );
}
