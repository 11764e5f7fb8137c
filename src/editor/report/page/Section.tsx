/** @jsxRuntime automatic */
import type { ReactNode } from 'react';

/** In page order. */
export const SECTION_TITLES = {
  figures: 'Показатели',
  coverage: 'Проблемы и возрасты',
  priorities: 'С каких книг начать',
  frequent: 'Самые частые книги',
  unshown: 'Книги, которые не выпали',
  routes: 'Все маршруты',
};

interface SectionProps {
  id: keyof typeof SECTION_TITLES;
  introduction: string;
  children: ReactNode;
}

export function Section({ id, introduction, children }: SectionProps) {
  return (
    <section aria-labelledby={id}>
      <h2 id={id}>{SECTION_TITLES[id]}</h2>
      <p className="introduction">{introduction}</p>
      {children}
    </section>
  );
}
