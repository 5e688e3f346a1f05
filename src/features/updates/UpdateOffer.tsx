import X from 'lucide-react-native/icons/x';
import { useEffect, useState, type ReactNode } from 'react';

import { watchForUpdate } from '@/platform/updates';
import { Box, Button, IconButton, makeStyles, Row, space, Text } from '@/ui';

/** Offers a new version above the tabs. The cook may be mid-meal, so it can be waved away. */
export function UpdateOffer(): ReactNode {
  const styles = useStyles();
  const [update, setUpdate] = useState<{ reload: () => void } | null>(null);

  useEffect(() => watchForUpdate((reload) => setUpdate({ reload })), []);

  if (!update) return null;
  return (
    <Box role="status" style={styles.bar}>
      <Row gap="xs" style={styles.content}>
        <Text style={styles.message}>A new version is ready</Text>
        <Button kind="quiet" label="Reload" onPress={update.reload} />
        <IconButton icon={X} label="Not now" onPress={() => setUpdate(null)} />
      </Row>
    </Box>
  );
}

const useStyles = makeStyles((colors) => ({
  bar: { backgroundColor: colors.sunken },
  content: { width: '100%', maxWidth: 640, alignSelf: 'center', paddingLeft: space.lg },
  message: { flex: 1 },
}));
