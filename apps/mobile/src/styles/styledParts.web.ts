/** In a browser, styled-components gets only these parts of React Native. Add a part here before you write `styled.Part`. */
export {KeyboardAvoidingView, Pressable, ScrollView, StyleSheet, Text, View} from 'react-native';
