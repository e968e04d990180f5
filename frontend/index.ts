import { Platform } from "react-native"
import { start } from "@/app/root/start"

// React makes errors as it loads. With developer tools attached, V8 parses the
// whole bundle again if its top level is in their stack.
if (Platform.OS === "web") queueMicrotask(() => start())
else start()
