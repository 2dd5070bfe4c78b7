import { createNavigatorFactory, StackRouter, useNavigationBuilder } from "@react-navigation/native";
import { View } from "react-native";

/** All that the native stack does in a browser, without its header and the animation library that comes with it. */
function Stack(props) {
    const { state, descriptors, render } = useNavigationBuilder(StackRouter, props);
    return render(
        state.routes.map(({ key }, index) => (
            <View key={key} role="main" className={index === state.index ? "flex-1" : "hidden"}>
                {descriptors[key].render()}
            </View>
        )),
    );
}

export const createStack = createNavigatorFactory(Stack);
