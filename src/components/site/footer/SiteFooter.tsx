import { FOOTER_HEADINGS, type FooterLink, type FrameContent } from "@/lib/frame";
import { POLICY_LINKS } from "@/lib/navigation/menus";
import { SiteLink } from "../SiteLink";
import { FooterContact } from "./FooterContact";
import { SocialLinks } from "./SocialLinks";
import { VisitorCount } from "./VisitorCount";

export function SiteFooter({ settings, links, socialLinks, visitors }: FrameContent) {
  const { developerName, developerUrl, dashboardUrl } = settings;
  return (
    <footer className="site-footer night below-fold">
      <div className="page-width text-muted">
        <div className="grid grid-cols-1 gap-10 py-12 md:grid-cols-[5fr_6fr_2.5fr]">
          <div className="min-w-0">
            <h2>Contact Us</h2>
            <FooterContact {...settings} />
            {socialLinks.length > 0 && <SocialLinks links={socialLinks} />}
          </div>
          <div className="fit-grid gap-x-6 gap-y-10 [--least:8rem]">
            {FOOTER_HEADINGS.map((heading) => (
              <LinkColumn
                key={heading}
                heading={heading}
                links={links.filter((link) => link.heading === heading)}
              />
            ))}
          </div>
          <div>
            <h2>Visitors Count</h2>
            <VisitorCount rendered={visitors} />
          </div>
        </div>
        <nav aria-label="Policies of this site" className="small-print">
          {POLICY_LINKS.map(({ href, title }) => (
            <SiteLink key={href} href={href}>
              {title}
            </SiteLink>
          ))}
        </nav>
        <div className="small-print">
          <p className="mr-auto">© 2025 All Rights reserved.</p>
          {developerUrl && (
            <SiteLink href={developerUrl}>
              {developerName ? `Developed by ${developerName}` : "Developer"}
            </SiteLink>
          )}
          {dashboardUrl && (
            <SiteLink href={dashboardUrl} target="_blank">
              Go to Dashboard
            </SiteLink>
          )}
        </div>
      </div>
    </footer>
  );
}

function LinkColumn({ heading, links }: { heading: string; links: FooterLink[] }) {
  if (links.length === 0) return null;
  return (
    <nav aria-label={heading}>
      <h2>{heading}</h2>
      {links.map(({ name, url }, index) => (
        <SiteLink key={index} href={url}>
          {name}
        </SiteLink>
      ))}
    </nav>
  );
}
