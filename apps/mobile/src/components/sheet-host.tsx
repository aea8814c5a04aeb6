import {
  createContext,
  type Dispatch,
  type ReactNode,
  type SetStateAction,
  useContext,
  useEffect,
  useState,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { Portal } from 'react-native-paper';

type SetCount = Dispatch<SetStateAction<number>>;

const SetOpenSheetCountContext = createContext<SetCount | null>(null);
export const SetEditedFieldCountContext = createContext<SetCount | null>(null);

/** Renders the sheets of `children` above them, and hides `children` from screen readers while one is open. */
export function SheetHost({ children }: { children: ReactNode }): ReactNode {
  const [openSheetCount, setOpenSheetCount] = useState(0);
  return (
    <SetOpenSheetCountContext value={setOpenSheetCount}>
      <Portal.Host>
        <View collapsable={false} aria-hidden={openSheetCount > 0} style={styles.content}>
          {children}
        </View>
      </Portal.Host>
    </SetOpenSheetCountContext>
  );
}

function useCountWhile(isCounted: boolean, setCount: SetCount | null): void {
  useEffect(() => {
    if (!isCounted || setCount === null) return undefined;
    setCount((count) => count + 1);
    return () => setCount((count) => count - 1);
  }, [isCounted, setCount]);
}

/** Counts the calling sheet in the nearest `SheetHost` while `isVisible` is true. */
export function useSheetRegistration(isVisible: boolean): void {
  const setOpenSheetCount = useContext(SetOpenSheetCountContext);
  if (setOpenSheetCount === null) throw new Error('useSheetRegistration must be called inside SheetHost');
  useCountWhile(isVisible, setOpenSheetCount);
}

/** Makes the enclosing `Sheet`, if any, ask before closing while `text` is neither empty nor its first value. */
export function useTypedTextRegistration(text: string): void {
  const [initialText] = useState(text);
  useCountWhile(text !== '' && text !== initialText, useContext(SetEditedFieldCountContext));
}

const styles = StyleSheet.create({ content: { flex: 1 } });
