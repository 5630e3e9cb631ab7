import { useMemo, useRef, type RefCallback } from 'react';
import type { ScrollView, View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

import { space, useWideScreen } from '@/theme';

export interface StudyScroll {
  /** Jumps to the start, for a new page. */
  toTop: () => void;
  /** Brings the cube into view. On a wide screen it never leaves it. */
  toCube: () => void;
  toEnd: () => void;
  /** Jumps so that a part of the content is in the middle, clear of any toast. */
  toPart: (part: View) => void;
  /** The rest is for `StudyLayout`. */
  attach: RefCallback<ScrollView>;
  attachContent: RefCallback<View>;
  setColumnHeight: (height: number) => void;
  setIntroHeight: (height: number) => void;
}

export function useStudyScroll(): StudyScroll {
  const column = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const columnHeight = useRef(0);
  const cubeTop = useRef(0);
  const wide = useWideScreen();
  const animated = !useReducedMotion();

  return useMemo(
    () => ({
      toTop: () => column.current?.scrollTo({ y: 0, animated: false }),
      toCube: () => {
        if (!wide) column.current?.scrollTo({ y: cubeTop.current, animated });
      },
      toEnd: () => column.current?.scrollToEnd({ animated }),
      toPart: part =>
        part.measureLayout(content.current!, (_left, top, _width, height) => {
          const y = top - Math.max(0, columnHeight.current - height) / 2;
          column.current?.scrollTo({ y: Math.max(0, y), animated: false });
        }),
      attach: view => {
        column.current = view;
      },
      attachContent: view => {
        content.current = view;
      },
      setColumnHeight: height => {
        columnHeight.current = height;
      },
      setIntroHeight: height => {
        cubeTop.current = height + space.md;
      },
    }),
    [animated, wide]
  );
}
