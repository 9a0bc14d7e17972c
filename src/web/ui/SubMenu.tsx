import { Link } from "@tanstack/react-router";

import classes from "./SubMenu.module.css";

/** On a narrow screen the menu overflows. `scrollIntoView` would also scroll the page vertically. */
function scrollToCurrentLink(menu: HTMLElement | null): void {
  const link = menu?.querySelector<HTMLElement>("[aria-current]");
  if (menu && link) menu.scrollLeft = link.offsetLeft - (menu.clientWidth - link.offsetWidth) / 2;
}

/** The pages of one area, in a strip under the header. */
export function SubMenu({ label, pages }: { label: string; pages: { label: string; to: string }[] }) {
  return (
    <nav ref={scrollToCurrentLink} aria-label={label} className={classes.menu}>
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
