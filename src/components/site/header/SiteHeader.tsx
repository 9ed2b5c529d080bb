"use client";

import { Menu, Search } from "lucide-react";
import type { MouseEvent } from "react";
import { DisplayControls } from "@/components/ui/DisplayControls";
import { BAR_LINKS, linkTo, MENUS, type OutsideLinks } from "@/lib/navigation/menus";
import { AccountLinks } from "./AccountLinks";
import { Brand } from "./Brand";
import { DropMenu } from "./DropMenu";
import { NavLink } from "./NavLink";
import { Popover } from "./Popover";
import { SidePanel } from "./SidePanel";
import { SiteSearch } from "./SiteSearch";

/** The browser's own jump would add a history entry that the router cannot go back to. */
function skipToMain(event: MouseEvent) {
  event.preventDefault();
  document.getElementById("main")?.focus({ preventScroll: true });
  scrollTo(0, 0);
}

interface Props {
  instituteName: string;
  outside: OutsideLinks;
}

export function SiteHeader({ instituteName, outside }: Props) {
  return (
    <header className="site-header">
      <div className="bg-ink text-white">
        <div className="access-bar">
          <a href="#main" className="mr-auto" onClick={skipToMain}>
            Skip To Main Content
          </a>
          {BAR_LINKS.map((link) => (
            <NavLink key={link.href} link={link} className="phone:hidden" />
          ))}
          <DisplayControls />
        </div>
      </div>
      <nav aria-label="Main" className="page-width flex items-center py-[10px] tablet:gap-0.5">
        <Brand instituteName={instituteName} />
        <NavLink link={linkTo("/")} className="nav-item phone:hidden" />
        {MENUS.map((menu) => (
          <DropMenu key={menu.title} menu={menu} />
        ))}
        <NavLink link={linkTo("/gallery")} className="nav-item hidden md:flex" />
        <NavLink link={linkTo("/Contactus")} className="nav-item hidden lg:flex" />
        <Popover
          id="site-search"
          label={<Search />}
          aria-label="Search"
          className="nav-icon noscript:hidden"
          panelClass="drop-panel search-panel"
        >
          <SiteSearch />
        </Popover>
        <AccountLinks />
        <Popover
          id="side-panel"
          label={<Menu />}
          aria-label="Menu"
          className="nav-icon -mr-[10px]"
          panelClass="side-panel"
        >
          <SidePanel popoverId="side-panel" outside={outside} />
        </Popover>
      </nav>
    </header>
  );
}
