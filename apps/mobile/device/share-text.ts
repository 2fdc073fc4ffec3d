import { Share } from "react-native";

export const shareText = async (message: string): Promise<"shared" | "copied"> => {
	await Share.share({ message });
	return "shared";
};
