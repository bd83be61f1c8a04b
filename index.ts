// Stylesheets are read as their modules load, so the themes come first.
import "./src/styles/unistyles";
import "expo-router/entry";
import "./src/store/backgroundSync";
