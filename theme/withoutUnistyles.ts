// Re-exported, these escape Unistyles, which works out and registers the style of each single view.
// That is too much for what a screen has by the hundred: text, icons, rows, and all that is on the grid.
export { Animated, Pressable, ScrollView, Text, View } from 'react-native';
