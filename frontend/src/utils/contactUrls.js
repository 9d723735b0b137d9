import { Platform } from 'react-native';

// Each function here takes an E.164 number.

export const callUrl = (phone) => `tel:${phone}`;

export function whatsAppUrl(phone, text) {
  const chat = `https://wa.me/${phone.slice(1)}`;
  return text ? `${chat}?text=${encodeURIComponent(text)}` : chat;
}

export function smsUrl(phone, text, isApple = Platform.OS === 'ios') {
  const separator = isApple ? '&' : '?';
  return `sms:${phone}${separator}body=${encodeURIComponent(text)}`;
}
