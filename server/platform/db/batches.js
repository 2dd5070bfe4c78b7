/** Both databases limit the values in one statement. An empty list gives no batch, and so no empty `in ()`. */
export function* inBatches(items, size = 500) {
    for (let start = 0; start < items.length; start += size) yield items.slice(start, start + size);
}
