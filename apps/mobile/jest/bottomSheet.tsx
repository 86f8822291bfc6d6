// The library's mock renders a modal in place and always. These render it as the library does:
// in the provider, and only between `present` and `dismiss`.
import {createContext, use, useId, useImperativeHandle, useLayoutEffect, useState} from 'react';
import {View} from 'react-native';

const SetSheetsContext = createContext(null);

export function BottomSheetModalProvider({children}) {
  const [sheets, setSheets] = useState({});
  const presented = Object.entries(sheets).filter(([, content]) => content);

  return (
    <SetSheetsContext value={setSheets}>
      {children}
      {presented.map(([id, content], index) => (
        <View key={id} aria-hidden={index < presented.length - 1}>
          {content}
        </View>
      ))}
    </SetSheetsContext>
  );
}

export function BottomSheetModal({ref, children}) {
  const id = useId();
  const setSheets = use(SetSheetsContext);
  const [isPresented, setPresented] = useState(false);
  const content = isPresented ? children : null;

  useImperativeHandle(
    ref,
    () => ({present: () => setPresented(true), dismiss: () => setPresented(false)}),
    [],
  );

  useLayoutEffect(() => {
    setSheets?.(sheets => ({...sheets, [id]: content}));
    return () => setSheets?.(sheets => ({...sheets, [id]: null}));
  }, [id, content, setSheets]);

  // A component that is tested by itself has no provider.
  return setSheets ? null : content;
}
