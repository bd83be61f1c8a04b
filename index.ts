// Stylesheets and schemas are built as their modules load, so their settings come first.
import "./src/styles/unistyles";
import "./src/zodConfig";
import "expo-router/entry";
import "./src/store/backgroundSync";
