import type { SolveSection } from '@cube-trainer/core';
import { memo, useState, type ReactNode } from 'react';

import { Column, Heading, Text } from '@/components/ui';
import { SectionPicker } from '@/features/times';
import { countOf } from '@/lib/countOf';

import type { History } from '../histories';
import { AveragesTable } from './AveragesTable';
import { Highlights } from './Highlights';
import { ProgressCurve } from './ProgressCurve';

interface Props {
  histories: readonly History[];
  firstSection: SolveSection;
}

export const Overview = memo(function Overview({ histories, firstSection }: Props): ReactNode {
  const [section, setSection] = useState(firstSection);
  const shown = histories.find(history => history.section === section)!;
  return (
    <Column>
      <Highlights trends={histories} />
      <SectionPicker value={section} onChange={setSection} />
      <Heading title="Averages">
        <Text variant="caption" tone="dim">
          {countOf(shown.solves.length, 'solve')}
        </Text>
      </Heading>
      <AveragesTable section={section} solves={shown.solves} />
      <Heading title="Rolling AO12" />
      <ProgressCurve solves={shown.solves} averages={shown.averages} />
    </Column>
  );
});
