/** How a conversation's FlatList draws its rows. The benchmark gives its plain rows the same. */
export const messageListTuning = {
  inverted: true,
  initialNumToRender: 16,
  /** In screens. The default, 21, keeps some 200 messages mounted. */
  windowSize: 5,
  scrollEventThrottle: 100,
  /** Without it, FlatList draws every mounted row again whenever it adds one. */
  strictMode: true,
} as const;
