import { createContext, use, useRef, type ReactNode, type RefObject } from 'react';
import { ScrollView, type ScrollViewInstance, type ScrollViewProps } from 'react-native';

type AreaRef = RefObject<ScrollViewInstance | null>;

const AreaContext = createContext<AreaRef>({ current: null });

/** A scroll view that what is inside it can scroll. */
export function ScrollArea(props: ScrollViewProps): ReactNode {
  const area = useRef<ScrollViewInstance>(null);
  return (
    <AreaContext value={area}>
      <ScrollView ref={area} {...props} />
    </AreaContext>
  );
}

export function useScrollArea(): AreaRef {
  return use(AreaContext);
}
