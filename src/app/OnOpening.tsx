import { useState, type ReactElement } from 'react';
import { useFilterActions } from '../screens/browse/browsing';
import { useCloudBackupWarning } from '../screens/settings/CloudBackupNotice';
import { AddUrlsSheet } from '../screens/share/AddUrlsSheet';
import { useCopiedLinkOffer } from '../screens/share/copied-link';
import { useOpenRequests } from '../screens/share/open-requests';

/** What a phone offers or opens when the user comes to the app, whichever tab is showing. */
export function OnOpening(): ReactElement {
  const { clear } = useFilterActions();
  const [adding, setAdding] = useState(false);
  useOpenRequests(() => setAdding(true));
  useCopiedLinkOffer();
  useCloudBackupWarning();
  return <AddUrlsSheet open={adding} onClose={() => setAdding(false)} onSaved={clear} />;
}
