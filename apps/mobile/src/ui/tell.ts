import { Alert } from 'react-native';

/**
 * Says something that must be read, and stays until it has been. The system's alert shows over an
 * open sheet, where iOS would refuse a second sheet.
 */
export function tell(title: string, message?: string): void {
  Alert.alert(title, message);
}
