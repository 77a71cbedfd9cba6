// Re-exported, these escape Unistyles, whose cost on the web grows with the square of the distinct
// styles. Everything that is placed on the grid has a style of its own, and takes plain objects.
export { Animated, Pressable, ScrollView, Text, View } from 'react-native';
