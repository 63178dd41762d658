import type { CSSProperties, ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

// In react-native-web, StyleSheet is also the function that turns styles into class names.
const resolve = StyleSheet as unknown as (styles: unknown[]) => [string, CSSProperties | null];

/**
 * Stands in for the app's Views in a browser (see metro.config.js). Most only lay out their
 * children, and need none of the hooks by which a full View takes touches, refs and roles.
 */
export default function PlainView(props: ViewProps): ReactNode {
  'use no memo';
  for (const name in props) if (name !== 'style' && name !== 'children') return <View {...props} />;
  const [className, inline] = resolve([styles.view$raw, props.style]);
  return (
    <div className={className} style={inline ?? undefined}>
      {props.children}
    </div>
  );
}

// A View's defaults. `$raw` makes them one class, which any other style overrides.
const styles = StyleSheet.create({
  view$raw: {
    position: 'relative',
    zIndex: 0,
    display: 'flex',
    flexDirection: 'column',
    flexShrink: 0,
    alignContent: 'flex-start',
    alignItems: 'stretch',
    boxSizing: 'border-box',
    minWidth: 0,
    minHeight: 0,
    borderWidth: 0,
    borderStyle: 'solid',
  },
});
