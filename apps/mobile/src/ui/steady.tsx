import { memo, useCallback, useLayoutEffect, useRef, type ComponentType } from 'react';

/** A control that renders again only when its looks change, and not for each new `onPress`. */
export function steady<Props extends { readonly onPress: () => void }>(
  Control: ComponentType<Props>,
) {
  const Remembered: ComponentType<Props> = memo((props: Props) => <Control {...props} />);
  return function Steady(props: Props) {
    const latest = useRef(props.onPress);
    useLayoutEffect(() => {
      latest.current = props.onPress;
    });
    return <Remembered {...props} onPress={useCallback(() => latest.current(), [])} />;
  };
}
