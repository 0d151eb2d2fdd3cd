import { useState } from 'react';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { unquoted } from '@/core/briefing/quoting';

interface Props {
  title: string;
  text?: string | string[];
  /** Shows only the first paragraph until asked, for text that says nothing about the user. */
  folded?: boolean;
}

const SUBHEADING = /^[^:]{1,70}:$/;
const LABEL = /^[^-:.][^:.]{0,60}: /;

function SentLine({ line }: { line: string }) {
  if (SUBHEADING.test(line)) {
    return (
      <Text selectable variant="caption" color="quiet">
        {line}
      </Text>
    );
  }
  const label = LABEL.exec(line)?.[0] ?? '';
  return (
    <Text selectable variant="small">
      <Text variant="small" color="quiet">
        {label}
      </Text>
      {line.slice(label.length)}
    </Text>
  );
}

/** One field of a request, word for word. */
export function SentPart({ title, text = '', folded = false }: Props) {
  const [open, setOpen] = useState(!folded);
  const lines = unquoted([text].flat().join('\n'))
    .split('\n')
    .filter((line) => line.trim());
  if (lines.length === 0) return null;
  const toggle = open ? 'Show less' : 'Show all';
  return (
    <Section minor title={title}>
      <Card gap="sm">
        {lines.slice(0, open ? undefined : 1).map((line, at) => (
          <SentLine key={at} line={line} />
        ))}
        {folded && lines.length > 1 && (
          <Stack align="flex-start">
            <Button
              kind="plain"
              shape="pill"
              label={toggle}
              spokenLabel={`${toggle}: ${title}`}
              onPress={() => setOpen(!open)}
            />
          </Stack>
        )}
      </Card>
    </Section>
  );
}
