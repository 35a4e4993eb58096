export async function openAppSettings(): Promise<string | null> {
  return "Change this site's permissions from the icon beside the address bar.";
}

export async function openLocationSwitch(): Promise<string | null> {
  return "Turn on location in this device's settings.";
}
