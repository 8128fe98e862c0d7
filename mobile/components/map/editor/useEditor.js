import { useEffect, useEffectEvent, useState } from "react";
import { useOwnTours } from "../../../hooks/useOwnTours";

/**
 * The `editor` that `open()` resolves to, which runs while the screen is shown and is closed after it. Without one,
 * the other values are those of NotOpened. `retry` opens it afresh, as does the arrival of the tour `tourId`.
 */
export const useEditor = (tourId, open) => {
  const [opened, setOpened] = useState(null);
  const [attempt, setAttempt] = useState(0);
  const openNow = useEffectEvent(open);

  useEffect(() => {
    let isWanted = true;
    openNow().then(
      editor => (isWanted ? setOpened({ attempt, editor }) : editor?.close()),
      error => isWanted && setOpened({ attempt, error })
    );
    return () => {
      isWanted = false;
    };
  }, [attempt]);

  const { editor, error } = opened?.attempt === attempt ? opened : {};
  const isOnDevice = useOwnTours().records.some(({ id, isDeleted }) => id === tourId && !isDeleted);
  const [wasOnDevice, setWasOnDevice] = useState(isOnDevice);
  if (editor === null && isOnDevice !== wasOnDevice) {
    setWasOnDevice(isOnDevice);
    setAttempt(attempt + 1);
  }

  useEffect(() => {
    if (!editor) return undefined;
    const stop = editor.run();
    return () => {
      stop();
      editor.close();
    };
  }, [editor]);
  return { editor, error, isLoading: opened?.attempt !== attempt, retry: () => setAttempt(count => count + 1) };
};
