// Ids need a source of randomness, which Hermes lacks.
import "react-native-get-random-values";
// Hermes has no plural rules either.
import "intl-pluralrules";
