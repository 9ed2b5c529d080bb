import type { ReactNode } from "react";
import type { FrameContent } from "@/lib/frame";
import { SiteFooter } from "./footer/SiteFooter";
import { SiteHeader } from "./header/SiteHeader";

interface Props {
  content: FrameContent;
  children: ReactNode;
}

export function SiteFrame({ content, children }: Props) {
  // Only these, since a client component's props are written into every page.
  const { instituteName, projectsUrl, annualReportsUrl } = content.settings;
  return (
    <div className="@container/page flex min-h-dvh flex-col">
      <SiteHeader instituteName={instituteName} outside={{ projectsUrl, annualReportsUrl }} />
      <main id="main" tabIndex={-1} className="grow">
        {children}
      </main>
      <SiteFooter {...content} />
    </div>
  );
}
