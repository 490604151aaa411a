import { FlashList } from '@shopify/flash-list';
import { useEffect, useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { EmptyState } from '@/components/ui/empty-state';
import { Icon } from '@/components/ui/icon';
import { Row } from '@/components/ui/row';
import { Screen } from '@/components/ui/screen';
import { Spinner } from '@/components/ui/spinner';
import { YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { SPACE } from '@/constants/theme';
import { logError } from '@/lib/log';

import { loadNotices, type LicenceNotice } from './notices';

export function NoticesScreen(): ReactElement {
  const [notices, setNotices] = useState<LicenceNotice[] | 'loading' | 'failed'>('loading');
  const [shown, setShown] = useState<LicenceNotice>();

  useEffect(() => {
    if (notices !== 'loading') return;
    loadNotices().then(setNotices, (error) => {
      logError('Loading the notices', error);
      setNotices('failed');
    });
  }, [notices]);

  return (
    <Screen title="Open source" scroll={typeof notices === 'string'}>
      {notices === 'loading' && <Spinner label="Loading the notices" />}
      {notices === 'failed' && (
        <EmptyState icon="alert-circle" title="The notices could not be loaded">
          <Button label="Try again" onPress={() => setNotices('loading')} />
        </EmptyState>
      )}
      {typeof notices !== 'string' && (
        <FlashList
          data={notices}
          extraData={shown}
          keyExtractor={({ names }) => names[0]}
          renderItem={({ item }) => (
            <NoticeCard
              notice={item}
              open={item === shown}
              onPress={() => setShown(item === shown ? undefined : item)}
            />
          )}
          contentContainerStyle={{ paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm }}
        />
      )}
    </Screen>
  );
}

type CardProps = { notice: LicenceNotice; open: boolean; onPress: () => void };

function NoticeCard({ notice: { names, licence, text }, open, onPress }: CardProps): ReactElement {
  const label = names.length > 1 ? `${names[0]} and ${names.length - 1} more` : names[0];
  return (
    <YStack paddingBottom="$sm">
      <Card borderRadius="$row">
        <Touchable aria-label={`${label}, ${licence}`} aria-expanded={open} onPress={onPress}>
          <Row label={label} detail={licence}>
            <Icon name={open ? 'chevron-up' : 'chevron-down'} size={18} color="textSecondary" />
          </Row>
        </Touchable>
        {open && (
          <YStack padding="$lg" paddingTop={0} gap="$sm">
            {names.length > 1 && <Text kind="tag">{names.join(', ')}</Text>}
            {text.split('\n\n').map((paragraph, index) => (
              <Text key={index} kind="caption">
                {paragraph}
              </Text>
            ))}
          </YStack>
        )}
      </Card>
    </YStack>
  );
}
