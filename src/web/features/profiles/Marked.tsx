import { createContext, use } from "react";

import { isSoughtWhole, splitAtKeywords } from "./find-keywords.ts";
import classes from "./Marked.module.css";

/** The search term that led to the profile. */
export const SearchTerm = createContext("");

export function Marked({ children: text }: { children: string }) {
  const term = use(SearchTerm);
  return splitAtKeywords(text, term).map((piece, index) =>
    piece.isFound ? (
      <mark key={index} className={classes.mark}>
        {piece.text}
      </mark>
    ) : (
      piece.text
    ),
  );
}

/** For an email address or a phone number. */
export function MarkedWhole({ children: detail }: { children: string }) {
  return isSoughtWhole(detail, use(SearchTerm)) ? <mark className={classes.mark}>{detail}</mark> : detail;
}
