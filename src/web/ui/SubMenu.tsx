import { Link } from "@tanstack/react-router";

import classes from "./SubMenu.module.css";

/** The pages of one area, in a strip under the header. */
export function SubMenu({ label, pages }: { label: string; pages: { label: string; to: string }[] }) {
  return (
    <nav aria-label={label} className={classes.menu}>
      {pages.map((page) => (
        <Link
          key={page.to}
          to={page.to}
          activeOptions={{ exact: pages.some(({ to }) => to.startsWith(`${page.to}/`)), includeSearch: false }}
        >
          {page.label}
        </Link>
      ))}
    </nav>
  );
}
