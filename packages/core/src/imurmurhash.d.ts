declare module "imurmurhash" {
	export default function murmurHash(text: string): { result(): number };
}
