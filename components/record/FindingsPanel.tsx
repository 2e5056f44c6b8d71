import { type ReactElement } from 'react';
import { useLearned } from '@/context/record';
import { findingText } from '@/utils/record/words';
import { Panel } from '../Card';
import { Text } from '../Text';

/** What luck does not explain, for one fish or, with none named, for all. Until then it is one line. */
export function FindingsPanel({ fish }: { fish: string }): ReactElement {
  const found = useLearned('findings').filter(({ species }) => !fish || species === fish);
  if (found.length === 0)
    return (
      <Text testID="stats-findings" size="small" className="px-1">
        Nothing stands out yet. It takes dozens of trips to tell a pattern from luck.
      </Text>
    );
  return (
    <Panel testID="stats-findings" title="What stands out">
      {found.map((finding) => (
        <Text key={`${finding.species} ${finding.trait} ${finding.value}`} testID="stats-finding">
          {findingText(finding)}
        </Text>
      ))}
      <Text size="tiny" tone="slate">
        From all your trips. A pattern is no proof of a cause.
      </Text>
    </Panel>
  );
}
