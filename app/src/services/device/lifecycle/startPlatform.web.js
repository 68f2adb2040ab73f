// The browser's offer to install comes once, early.
import './homeScreen';
