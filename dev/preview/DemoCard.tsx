import { type ReactElement, useState } from 'react';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Text } from '@/components/common/Text';
import { ApiError, NetworkError } from '@/services/api/errors';

import { prepareDemoSession } from './demoSession';
import { PanelCard } from './PanelCard';
import { DEMO_DEFECTS } from '../demo/defects';

interface DemoCardProps {
  apiUrl: string;
  email: string;
  isOffline: boolean;
  onSignedIn(): void;
}

function describeError(error: unknown): string {
  if (error instanceof NetworkError) return 'The API does not answer. Start it with npm run dev.';
  if (error instanceof ApiError && error.statusCode === 429) {
    return 'This address has used its sign-in codes for the hour. Restart the API to reset the limit.';
  }
  return String(error);
}

export function DemoCard({ apiUrl, email, isOffline, onSignedIn }: DemoCardProps): ReactElement {
  const [isLoading, setIsLoading] = useState(false);
  const [errorMessage, setErrorMessage] = useState<string | null>(null);

  async function openDemoProject(): Promise<void> {
    setIsLoading(true);
    setErrorMessage(null);
    try {
      await prepareDemoSession(apiUrl, email);
      onSignedIn();
    } catch (error) {
      setErrorMessage(describeError(error));
    } finally {
      setIsLoading(false);
    }
  }

  return (
    <PanelCard title="Demo project">
      <Text color="secondaryText">
        A residence in Lausanne with its plans, contractors and {DEMO_DEFECTS.length} defects.{' '}
        {isOffline ? 'Go back online to open it.' : `Signs in as ${email}.`}
      </Text>
      <Button
        label="Open the demo project"
        icon="building"
        isLoading={isLoading}
        isDisabled={isOffline}
        onPress={openDemoProject}
      />
      {errorMessage !== null && <Banner tone="error" icon="error" message={errorMessage} />}
    </PanelCard>
  );
}
