import 'react-native-gesture-handler';
import { followTravel } from './travel';

followTravel();
