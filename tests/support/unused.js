// Stands in for native parts of expo-router that the app does not use.
