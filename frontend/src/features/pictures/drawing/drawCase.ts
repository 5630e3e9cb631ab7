import { diagramOf, type CaseView } from '@cube-trainer/core';
import memoize from 'lodash/memoize';

import type { Shape } from './shapes';
import { drawThreeFaces } from './threeFaces';
import { drawTopView } from './topView';

/** The shapes of a case's picture, back to front. A case has few views, so each is kept. */
export const drawCase = memoize(
  (view: CaseView, firstLook: boolean, arrows: boolean = true): readonly Shape[] => {
    const diagram = diagramOf(view, firstLook);
    return view.cubeCase.imageRef === 'three-faces'
      ? drawThreeFaces(diagram, view.mirrored)
      : drawTopView(arrows ? diagram : { ...diagram, arrows: [] });
  },
  ({ cubeCase, angle, mirrored }, ...looks) => [cubeCase.id, angle, mirrored, ...looks].join()
);
