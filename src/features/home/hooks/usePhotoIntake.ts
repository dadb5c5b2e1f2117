import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import { router, useFocusEffect, useNavigation } from 'expo-router';
import { useCallback, useEffect, useRef, useState } from 'react';
import { AppState } from 'react-native';
import type { Session } from '@/core/records';
import { showToast } from '@/design/components/Toast';
import { strings } from '@/i18n/en';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { logFailure } from '@/modules/logFailure';
import { PhotoError, type PickedPhoto } from '@/modules/photos/contract';
import { makeUpright } from '@/modules/photos/makeUpright';
import { addToLibrary } from '@/modules/photos/photoLibrary';
import { photoPicker } from '@/modules/photos/picker';
import { recognizer } from '@/modules/recognizer/recognizer';
import { warmUpSkia } from '@/modules/skia/warmUpSkia';
import { createSession } from '@/modules/storage/sessions';

export type IntakeProblem = keyof typeof strings.home.problems;

interface PhotoIntake {
  importing: boolean;
  problem: IntakeProblem | undefined;
  dismissProblem(): void;
  take(): void;
  choose(): void;
}

/** From a press on Home to the photo's workspace. */
export function usePhotoIntake(): PhotoIntake {
  const [importing, setImporting] = useState(false);
  const [problem, setProblem] = useState<IntakeProblem>();
  // A ref, because the second tap of a double tap can arrive before the next render.
  const busy = useRef(false);
  const { isFocused: isOnHome } = useNavigation();

  const open = useCallback(
    (picking: Promise<PickedPhoto | null | void>) => {
      busy.current = true;
      picking
        .then(async (picked) => {
          if (!picked) return;
          setImporting(true);
          if (picked.origin === 'taken') warmUpWorkspace();
          const session = await importPhoto(picked);
          // A user who has gone elsewhere finds the page in Home's list.
          if (isOnHome()) router.push(`/session/${session.id}`);
        })
        .catch((error: unknown) => {
          logFailure('Opening a photo')(error);
          setProblem(error instanceof PhotoError ? error.reason : 'notSaved');
        })
        .finally(() => {
          busy.current = false;
          setImporting(false);
        });
    },
    [isOnHome],
  );

  useEffect(() => open(photoPicker.recover().catch(logFailure('Recovering a photo'))), [open]);

  const dismissProblem = useCallback(() => setProblem(undefined), []);
  useOnLeaving(dismissProblem);

  const start = (pick: () => Promise<PickedPhoto | null>): void => {
    if (busy.current) return;
    dismissProblem();
    open(pick());
    void impactAsync(ImpactFeedbackStyle.Medium);
  };

  return {
    importing,
    problem,
    dismissProblem,
    // Nothing is loaded behind the camera, since Android would end the app sooner to free that memory.
    take: () => start(photoPicker.take),
    choose: () => start(chooseWhileWarmingUp),
  };
}

/** Calls back when the user goes to another screen or another app, where a problem may get solved. */
function useOnLeaving(onLeaving: () => void): void {
  useFocusEffect(
    useCallback(() => {
      const appState = AppState.addEventListener('change', (state) => state === 'background' && onLeaving());
      return () => {
        appState.remove();
        onLeaving();
      };
    }, [onLeaving]),
  );
}

/** The seconds spent in the picker are enough to load what a lookup needs. */
function chooseWhileWarmingUp(): Promise<PickedPhoto | null> {
  const choosing = photoPicker.choose();
  warmUpWorkspace();
  return choosing;
}

function warmUpWorkspace(): void {
  recognizer.warmUp();
  loadDictionary().catch(logFailure('Loading the dictionary'));
  warmUpSkia().catch(logFailure('Warming up Skia'));
}

async function importPhoto(picked: PickedPhoto): Promise<Session> {
  try {
    const taken = picked.origin === 'taken';
    // The library comes first, so that a taken photo is safe whatever happens next.
    const libraryAssetId = taken ? await addToLibrary(picked.uri) : null;
    if (taken && !libraryAssetId) showToast(strings.home.notInLibrary);
    return await createSession(await makeUpright(picked), libraryAssetId, picked.origin);
  } finally {
    photoPicker.discard(picked);
  }
}
