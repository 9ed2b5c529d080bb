"use client";

import { Languages } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "../ui/Button";

interface Props {
  english: ReactNode;
  hindi: ReactNode;
  first?: "en" | "hi";
}

/** Shows one language, with a button at its top right that is labelled with the other. Without JavaScript it shows both. */
export function Bilingual({ english, hindi, first = "en" }: Props) {
  const [language, setLanguage] = useState(first);
  const inHindi = language === "hi";
  return (
    <div className="flow-root">
      <Button
        className="float-right mb-2 ml-4 noscript:hidden"
        onClick={() => setLanguage(inHindi ? "en" : "hi")}
      >
        <Languages />
        {inHindi ? (
          "English"
        ) : (
          <span lang="hi" className="hindi-label">
            हिन्दी
          </span>
        )}
      </Button>
      <div lang={language}>{inHindi ? hindi : english}</div>
      <noscript>
        <div lang={inHindi ? "en" : "hi"} className="mt-8">
          {inHindi ? english : hindi}
        </div>
      </noscript>
    </div>
  );
}
