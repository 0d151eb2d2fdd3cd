import { PolicyLink } from '@/components/coach/consent-sheet';
import { Card } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { RowIcon } from '@/components/ui/icon';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { privacyTopics } from '@/content/privacy';

export default function PrivacyRoute() {
  return (
    <Screen header={<InnerHeader title="Privacy" />}>
      <Card tone="progress" gap="xs">
        <Text variant="title" level={2}>
          Your plans are yours
        </Text>
        <Text>No account, no analytics and no adverts. We collect nothing about you.</Text>
      </Card>
      {privacyTopics().map(({ icon, title, paragraphs }) => (
        <Card key={title}>
          <Stack row gap="snug">
            <RowIcon name={icon} />
            <Text variant="strong" level={2}>
              {title}
            </Text>
          </Stack>
          {paragraphs.map((paragraph) => (
            <Text key={paragraph} variant="small" color="quiet">
              {paragraph}
            </Text>
          ))}
        </Card>
      ))}
      <PolicyLink />
    </Screen>
  );
}
