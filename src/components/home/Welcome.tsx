import { Network } from "lucide-react";
import { fileUrl, type StoredPicture } from "@/lib/files";
import type { InstituteHead } from "@/lib/institute-head";
import type { ProsePage } from "@/lib/prose-page";
import { Bilingual } from "../site/Bilingual";
import { SiteLink } from "../site/SiteLink";
import { buttonClass } from "../ui/Button";
import { Picture } from "../ui/Picture";
import { InstituteHeadCard } from "./InstituteHeadCard";
import { WelcomeText } from "./WelcomeText";

interface Props {
  text: ProsePage | undefined;
  head: InstituteHead | undefined;
  pictures: StoredPicture[];
  structureChart: string | null;
}

export function Welcome({ text, head, pictures, structureChart }: Props) {
  const english = <WelcomeText language="en" title={text?.title ?? "Welcome"} body={text?.body} />;
  return (
    <section
      aria-label="Welcome"
      className="page-width flex flex-col gap-4 py-12 sm:py-16 md:flex-row md:flex-wrap"
    >
      <div className="card min-w-0 p-5 sm:p-8 md:flex-1">
        {text?.bodyHindi ? (
          <Bilingual
            english={english}
            hindi={
              <WelcomeText
                language="hi"
                title={text.titleHindi || "स्वागत है"}
                body={text.bodyHindi}
              />
            }
          />
        ) : (
          english
        )}
        {structureChart && (
          <SiteLink href={fileUrl(structureChart)} className={buttonClass("secondary", "mt-6")}>
            <Network />
            View the institute&apos;s structure
          </SiteLink>
        )}
      </div>
      {head && <InstituteHeadCard head={head} />}
      {pictures.length > 0 && (
        <div className="welcome-pictures below-fold">
          {pictures.map(({ picture, alt }, index) => (
            <Picture key={index} name={picture} alt={alt} sizes="(min-width: 1200px) 360px, 33vw" />
          ))}
        </div>
      )}
    </section>
  );
}
