import type { FacultyKey } from "@/lib/faculties";
import { FACULTY_PATHS, type FacultyPicture } from "@/lib/faculty-pages";
import { PAGES } from "@/lib/navigation";
import { Section } from "../site/Section";
import { SiteLink } from "../site/SiteLink";
import { Picture } from "../ui/Picture";

interface Props {
  title: string;
  faculties: FacultyKey[];
  pictures: FacultyPicture[];
}

export function FacultyCards({ title, faculties, pictures }: Props) {
  return (
    <div className="below-fold contours border-t">
      <Section title={title} className="page-width py-12 sm:py-16">
        <div className="faculty-cards">
          {faculties.map((key) => {
            const path = FACULTY_PATHS[key];
            const cover = pictures.find(({ faculty }) => faculty === key);
            return (
              <SiteLink key={key} href={path} className="card">
                {cover ? (
                  <Picture name={cover.picture} alt="" sizes="(min-width: 600px) 380px, 33vw" />
                ) : (
                  <div className="picture contours bg-ink" />
                )}
                <div>
                  <h3>{PAGES[path].title}</h3>
                  <p>{PAGES[path].description}</p>
                </div>
              </SiteLink>
            );
          })}
        </div>
      </Section>
    </div>
  );
}
