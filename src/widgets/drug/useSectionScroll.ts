import { useRef, useState, type RefObject } from 'react';
import type { LayoutChangeEvent, ScrollView, View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

/** Scroll events in this time after a jump come from its animation, and keep its target selected. */
const JUMP_DURATION_MS = 800;

type SectionScroll<Section> = {
  scrollRef: RefObject<ScrollView | null>;
  /** The scroll view's child that holds the sections. */
  bodyRef: RefObject<View | null>;
  onBodyLayout: (event: LayoutChangeEvent) => void;
  setSectionView: (section: string, view: View | null) => void;
  currentSection: Section;
  jumpToSection: (section: Section) => void;
  /** Scrolls to heightFraction of the height of a view in the body, leaving margin above it. */
  scrollToView: (view: View, heightFraction: number, margin: number) => void;
  /** Selects the section at the top of the viewport. */
  trackScrollOffset: (offset: number) => void;
};

/** sections are in page order. stickyHeight is the part of the viewport that a sticky bar covers. */
export const useSectionScroll = <Section extends string>(
  sections: readonly [Section, ...Section[]],
  stickyHeight: number,
): SectionScroll<Section> => {
  const isMotionReduced = useReducedMotion();
  const [currentSection, setCurrentSection] = useState(sections[0]);
  const scrollRef = useRef<ScrollView>(null);
  const bodyRef = useRef<View>(null);
  const bodyTopRef = useRef(0);
  const viewsRef = useRef(new Map<string, View | null>());
  const jumpEndTimeRef = useRef(0);

  const measureScrollOffset = (view: View | null | undefined, heightFraction = 0) =>
    new Promise<number>(resolve => {
      if (!view || !bodyRef.current) return resolve(Infinity);
      view.measureLayout(bodyRef.current, (_left, top, _width, height) =>
        resolve(bodyTopRef.current + top + height * heightFraction - stickyHeight),
      );
    });

  // Waits one frame, so that a section opened by the same action has its height.
  const scrollToView = (view: View | null | undefined, heightFraction = 0, margin = 0) =>
    requestAnimationFrame(async () => {
      const y = (await measureScrollOffset(view, heightFraction)) - margin;
      if (Number.isFinite(y)) scrollRef.current?.scrollTo({ y, animated: !isMotionReduced });
    });

  const selectSectionAt = async (offset: number) => {
    const offsets = await Promise.all(
      sections.map(section => measureScrollOffset(viewsRef.current.get(section))),
    );
    const passedCount = offsets.filter(
      sectionOffset => sectionOffset <= offset + stickyHeight,
    ).length;
    setCurrentSection(sections[passedCount - 1] ?? sections[0]);
  };

  return {
    scrollRef,
    bodyRef,
    currentSection,
    scrollToView,
    onBodyLayout: event => {
      bodyTopRef.current = event.nativeEvent.layout.y;
    },
    setSectionView: (section, view) => {
      viewsRef.current.set(section, view);
    },
    jumpToSection: section => {
      jumpEndTimeRef.current = Date.now() + JUMP_DURATION_MS;
      setCurrentSection(section);
      scrollToView(viewsRef.current.get(section));
    },
    trackScrollOffset: offset => {
      if (Date.now() > jumpEndTimeRef.current) void selectSectionAt(offset);
    },
  };
};
