import type { Resume } from '@honest-resume/core/resume';
import { useEffect, useState } from 'react';
import { countPages, useExportChoices } from '../resume/page-setup';

const AFTER_THE_LAST_TAP_MS = 250;

/** The pages that the export would take. Undefined until the first count, or if the writer cannot be loaded. */
export function usePageCount(resume: Resume | undefined): number | undefined {
  const [{ design, paper }] = useExportChoices();
  const [pages, setPages] = useState<number>();
  useEffect(() => {
    if (!resume) return;
    let isCurrent = true;
    const timer = setTimeout(async () => {
      const count = await countPages(resume, { design, paper }).catch(() => undefined);
      if (isCurrent) setPages(count);
    }, AFTER_THE_LAST_TAP_MS);
    return () => {
      isCurrent = false;
      clearTimeout(timer);
    };
  }, [resume, design, paper]);
  return pages;
}
