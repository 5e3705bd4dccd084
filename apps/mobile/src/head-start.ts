// A phone has its code, wording and fonts on the device, so it has nothing to fetch ahead. See the web twin.
export {}
