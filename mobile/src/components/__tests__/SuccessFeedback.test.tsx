import { act, render, screen } from "@testing-library/react-native";
import { AccessibilityInfo, Animated } from "react-native";
import { SuccessPulse } from "../SuccessFeedback";

it.each([
  { wasActive: false, isReduceMotionEnabled: false, expectedCount: 1 },
  { wasActive: false, isReduceMotionEnabled: true, expectedCount: 0 },
  { wasActive: true, isReduceMotionEnabled: false, expectedCount: 0 },
])(
  "starts $expectedCount animation with wasActive=$wasActive and isReduceMotionEnabled=$isReduceMotionEnabled",
  async ({ wasActive, isReduceMotionEnabled, expectedCount }) => {
    const start = jest.fn();
    jest.spyOn(Animated, "spring").mockReturnValue({ start });
    jest.spyOn(AccessibilityInfo, "isReduceMotionEnabled").mockResolvedValue(isReduceMotionEnabled);
    render(<SuccessPulse isActive={wasActive} />);

    await act(async () => screen.rerender(<SuccessPulse isActive />));

    expect(start).toHaveBeenCalledTimes(expectedCount);
  },
);
