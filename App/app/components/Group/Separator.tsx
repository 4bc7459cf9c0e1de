import { StyleSheet, View, type ViewProps } from 'react-native';

import { makeStyles, space } from '@app/theme';

export function Separator({ style }: Pick<ViewProps, 'style'>) {
  return <View style={[useStyles().line, style]} />;
}

const useStyles = makeStyles(colors => ({
  line: {
    height: StyleSheet.hairlineWidth,
    marginLeft: space.l,
    backgroundColor: colors.separator,
  },
}));
