import type { Metadata } from "next";
import { FacultyCards } from "@/components/faculty/FacultyCards";
import { Announcements } from "@/components/home/Announcements";
import { Hero } from "@/components/home/Hero";
import { HowToJoin } from "@/components/home/HowToJoin";
import { TaskTiles } from "@/components/home/TaskTiles";
import { Welcome } from "@/components/home/Welcome";
import { BatchList } from "@/components/site/BatchList";
import { Section } from "@/components/site/Section";
import { PRODUCT } from "@/lib/branding";
import { instituteDate } from "@/lib/dates";
import { FACULTY_KEYS } from "@/lib/faculties";
import { listFacultyPictures } from "@/server/content/faculties";
import { listAnnouncements, listSlides, listWelcomePictures } from "@/server/content/home";
import { readInstituteHead } from "@/server/content/institute-head";
import { readProsePage } from "@/server/content/pages";
import { readSiteSettings } from "@/server/content/site-settings";
import { searchOpenBatches } from "@/server/courses/open-batches";

const BATCHES_SHOWN = 4;

export async function generateMetadata(): Promise<Metadata> {
  const { instituteName } = await readSiteSettings();
  return {
    title: { absolute: `${PRODUCT.name} | ${instituteName}` },
    alternates: { canonical: "/" },
  };
}

export default async function HomePage() {
  const today = instituteDate(new Date());
  const [settings, announcements, slides, welcome, head, pictures, covers, batches] =
    await Promise.all([
      readSiteSettings(),
      listAnnouncements(today),
      listSlides(),
      readProsePage("welcome"),
      readInstituteHead(),
      listWelcomePictures(),
      listFacultyPictures(),
      searchOpenBatches({ organizationId: null, today }, { q: "", page: 1 }),
    ]);

  return (
    <>
      <Announcements announcements={announcements} />
      <div className="page-width pt-4 sm:pt-6">
        <Hero slides={slides} settings={settings} />
        <TaskTiles />
      </div>
      <Welcome
        text={welcome}
        head={head}
        pictures={pictures}
        structureChart={settings.structureChart}
      />
      <FacultyCards title="Four faculties" faculties={FACULTY_KEYS} pictures={covers} />
      <Section
        title="Open for applications"
        more="/courses"
        className="below-fold page-width py-12 sm:py-16"
      >
        <div className="grid grid-cols-1 gap-4 md:grid-cols-3 md:*:first:col-span-2">
          <BatchList
            batches={batches.rows.slice(0, BATCHES_SHOWN)}
            today={today}
            emptyMessage="No course is taking applications at the moment."
          />
          <HowToJoin />
        </div>
      </Section>
    </>
  );
}
