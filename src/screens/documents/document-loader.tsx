import { useEffect, useEffectEvent, useId, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState, Keyboard, View } from 'react-native';
import { useStore } from 'zustand';
import { Button } from '@/components/button';
import { Screen } from '@/components/layout/screen';
import { dismissOverlays } from '@/components/overlay/overlay-store';
import { useFeedback } from '@/components/overlay/use-feedback';
import { EmptyState, QueryFallback } from '@/components/states';
import { isPersonalDocument, type TravelDocument } from '@/modules/documents/document';
import { documentQuery } from '@/modules/documents/document-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';

/**
 * Mounts `children` only once a personal document is unlocked. When it locks again they stay mounted and hidden: on
 * Android a file picker sends the app to the background, and an editor must keep its text.
 */
function LockGate({ document, children }: { document: TravelDocument; children: ReactNode }) {
  const { t } = useTranslation();
  const { deviceLock, documentLock, reportError } = useServices();
  const { runAction } = useFeedback();
  const { id } = document;
  const isUnlocked = useStore(documentLock.unlockedIdStore) === id;
  // iOS shows an inactive app in its app switcher.
  const [isInactive, setIsInactive] = useState(false);
  const isPersonal = isPersonalDocument(document);
  const isHidden = isPersonal && (!isUnlocked || isInactive);
  const [wasShown, setWasShown] = useState(false);
  if (!isHidden && !wasShown) setWasShown(true);

  const screenKey = useId();
  useEffect(() => {
    if (!isPersonal) return;
    deviceLock.setScreenProtected(screenKey, true).catch(reportError);
    return () => void deviceLock.setScreenProtected(screenKey, false).catch(reportError);
  }, [deviceLock, isPersonal, reportError, screenKey]);
  useEffect(() => documentLock.registerScreen(id), [documentLock, id]);
  useEffect(() => {
    const subscription = AppState.addEventListener('change', (state) => {
      setIsInactive(state === 'inactive');
      if (state !== 'background' || !documentLock.isUnlocked(id)) return;
      documentLock.lockDocuments();
      // An open menu would stay usable above the locked screen.
      dismissOverlays();
    });
    return () => subscription.remove();
  }, [documentLock, id]);
  useEffect(() => {
    if (isHidden) Keyboard.dismiss();
  }, [isHidden]);

  const unlockDocument = () =>
    runAction(() => documentLock.unlockDocument(id, t('documents.lock.prompt')), t('documents.lock.failed'));
  const promptIfLocked = useEffectEvent(() => isHidden && unlockDocument());
  useEffect(() => void promptIfLocked(), []);

  return (
    <>
      {wasShown && (
        <View className="flex-1" style={{ display: isHidden ? 'none' : 'flex' }}>
          {children}
        </View>
      )}
      {isHidden && (
        <Screen title={document.title}>
          <EmptyState
            icon="lock-closed"
            title={t('documents.lock.title')}
            message={t('documents.lock.message')}
          >
            <Button icon="finger-print" label={t('documents.lock.action')} onPress={unlockDocument} />
          </EmptyState>
        </Screen>
      )}
    </>
  );
}

interface DocumentLoaderProps {
  documentId: string;
  children(document: TravelDocument): ReactNode;
}

/** Every route of one document renders through it, so neither a link nor a restored route passes the lock. */
export function DocumentLoader({ documentId, children }: DocumentLoaderProps) {
  const { t } = useTranslation();
  const query = useLiveQuery(documentQuery, documentId);
  return query.data ? (
    <LockGate key={documentId} document={query.data}>
      {children(query.data)}
    </LockGate>
  ) : (
    <Screen title={t('documents.one')}>
      <QueryFallback query={query} />
    </Screen>
  );
}
